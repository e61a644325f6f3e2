import { getSpokenTexts, queryStep, startCompressions, waitForStep } from '../../utils/guideActions';
import { advanceTime, emitDeviceEvent, pressButton, pressButtons, pressControl, queryButton, renderApp } from '../../utils/renderApp';

const TIMEOUT_MS = 30000;
const TIMEOUT_CUE = 'Si ya ha descargado o no aconseja descarga, comprime. Si dice que no toques, espera.';

let services;

const isMetronomePlaying = () => services.audio.isPlaying('metronome');

beforeEach(async () => {
  services = await renderApp();
  await startCompressions();
  await pressButton('Ha llegado el desfibrilador');
});

test('speaks only the instruction to follow the device until the analysis', async () => {
  await waitForStep('cpr', 'aed-stand-clear');

  expect(getSpokenTexts(services).slice(1)).toEqual([
    'Enciende el desfibrilador y obedece al aparato.',
    'Si sois dos, uno sigue comprimiendo.',
    'Cuando analice, que nadie le toque.',
    'Apártate cuando analice. Obedece al aparato.',
  ]);
});

test('speaks the mode and the pad positions of a child', async () => {
  await pressControl('radio', 'Niño');
  await waitForStep('cpr-child', 'aed-bare-chest', 'child');

  expect(getSpokenTexts(services)).toContainEqual(expect.stringMatching(/modo infantil.*delante y otro detrás/));
});

test('the timeout restarts a metronome that was paused before the analysis', async () => {
  await pressButtons('Pausar el ritmo', 'Está analizando');
  await advanceTime(TIMEOUT_MS);

  expect(isMetronomePlaying()).toBe(true);
});

describe('during the analysis', () => {
  beforeEach(() => pressButton('Está analizando'));

  test.each([
    ['Read aloud on', () => {}],
    ['Read aloud off', () => pressButton('Parar la voz')],
    ['a call', () => emitDeviceEvent(() => services.callState.setIsCallActive(true))],
    ['another screen in front', () => pressButton('Llamada de emergencia al 112')],
  ])('with %s, the timeout speaks its cue and restarts the metronome', async (_condition, applyCondition) => {
    await applyCondition();
    await advanceTime(TIMEOUT_MS - 1000);
    expect(isMetronomePlaying()).toBe(false);

    await advanceTime(2000);
    expect(isMetronomePlaying()).toBe(true);
    expect(getSpokenTexts(services).at(-1)).toBe(TIMEOUT_CUE);
  });

  test.each(['failing', 'neverStarts', 'neverEnds'])('the timeout restarts the metronome with speech mode %s', async (mode) => {
    services.speech.setMode(mode);
    await pressButton('Aconseja descarga');
    await advanceTime(TIMEOUT_MS);

    expect(isMetronomePlaying()).toBe(true);
  });

  test('"Aconseja descarga" restarts the timeout', async () => {
    await advanceTime(20000);
    await pressButton('Aconseja descarga');
    await advanceTime(TIMEOUT_MS - 1000);

    expect(queryStep('cpr', 'aed-shock')).toBeOnTheScreen();
    expect(isMetronomePlaying()).toBe(false);
  });

  test.each([[['No aconseja descarga']], [['Aconseja descarga', 'Descarga dada']]])('%j restarts the metronome at once', async (names) => {
    await pressButtons(...names);

    expect(isMetronomePlaying()).toBe(true);
  });

  test('leaving needs confirmation', async () => {
    await pressButton('Volver');

    expect(queryButton('Seguir con la RCP')).toBeOnTheScreen();
  });
});

describe('after the first timeout', () => {
  beforeEach(async () => {
    await pressButton('Está analizando');
    await advanceTime(TIMEOUT_MS + 1000);
  });

  test('a second analysis has its own timeout and cue', async () => {
    await pressButton('Vuelve a analizar');
    await advanceTime(TIMEOUT_MS + 1000);

    expect(getSpokenTexts(services).filter((text) => text === TIMEOUT_CUE)).toHaveLength(2);
  });

  test('with no tap, the metronome continues and a reminder to stand clear precedes each analysis', async () => {
    await advanceTime(210000);

    expect(getSpokenTexts(services).filter((text) => /^Cuando el aparato analice|No pares/.test(text))).toEqual(
      Array(2).fill('Cuando el aparato analice, apártate aunque suene el ritmo.')
    );
    expect(isMetronomePlaying()).toBe(true);
  });
});
