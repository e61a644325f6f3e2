import { screen } from '@testing-library/react-native';
import { createPlayerState } from '../../../src/helpers/first-aid/guidePlayerReducer';
import { playRoute } from '../../content/spokenRoute';
import { getSpokenTexts, openGuide, queryStep, waitForStep } from '../../utils/guideActions';
import { advanceTime, advanceTimeUntil, createTestServices, emitDeviceEvent, pressButton, renderApp } from '../../utils/renderApp';

const FIRST_STEP = expect.stringMatching(/toca sus hombros/);

let services;

const readCprAloud = async () => {
  await renderApp(services);
  await pressButton('No responde: RCP');
  await pressButton('Leer en voz alta');
  await advanceTime(500);
};

const readChokingAloud = async (guideId) => {
  await renderApp(services);
  await openGuide(guideId);
  await pressButton('Leer en voz alta');
};

const setIsCallActive = (isCallActive) => emitDeviceEvent(() => services.callState.setIsCallActive(isCallActive));

beforeEach(() => {
  services = createTestServices();
});

test('acceptance check 1: on a fresh install in airplane mode, CPR steps are spoken and advance automatically', async () => {
  await readCprAloud();
  await waitForStep('cpr', 'compressions');

  expect(getSpokenTexts(services)).toEqual([
    FIRST_STEP,
    expect.stringMatching(/Llama al uno, uno, dos/),
    expect.stringMatching(/^¿Respira normal\?/),
    expect.stringMatching(/^Comprime/),
  ]);
});

test.each([
  ['es', 'No responde: RCP', 'Leer en voz alta'],
  ['en', 'Unresponsive: CPR', 'Read aloud'],
])('adult CPR in language %s speaks the texts that the route tests measure', async (languageCode, tileName, buttonName) => {
  services.locale.setLocale({ languageCode });
  await renderApp(services);
  await pressButton(tileName);
  await pressButton(buttonName);
  await advanceTimeUntil(() => services.audio.isPlaying('metronome'));

  const expectedTexts = playRoute(createPlayerState({ guideId: 'cpr' }), { language: languageCode }).map(({ text }) => text);
  expect(getSpokenTexts(services).slice(0, -1)).toEqual(expectedTexts.slice(0, -1));
});

test('speaks 112 and the number of an assumed country digit by digit', async () => {
  services.locale.setLocale({ regionCode: 'MA' });
  await readCprAloud();
  await pressButton('Siguiente');

  expect(getSpokenTexts(services).at(-1)).toMatch(/Llama al uno, uno, dos, o al uno, cinco en Marruecos/);
});

test('waits for the duration of a step after its speech ends', async () => {
  await readCprAloud();
  await pressButton('Siguiente');
  await advanceTimeUntil(() => !services.speech.isSpeaking());
  await advanceTime(1500);

  expect(queryStep('cpr', 'call')).toBeOnTheScreen();
});

test('waits on a question', async () => {
  await readChokingAloud('choking');
  await advanceTime(60000);

  expect(queryStep('choking', 'check-cough')).toBeOnTheScreen();
});

test('waits on a continuous step that has a next step', async () => {
  await renderApp(services);
  await openGuide('burns');
  await pressButton('Leer en voz alta');
  await waitForStep('burns', 'check-severity');
  await pressButton(/^No, /);
  await advanceTime(90000);

  expect(queryStep('burns', 'keep-cooling')).toBeOnTheScreen();
});

test('choking alternates back blows and thrusts', async () => {
  await readChokingAloud('choking');
  await pressButton('Adulto');
  await pressButton('No puede');
  await advanceTimeUntil(() => getSpokenTexts(services).length === 6);

  const [backBlows, thrusts] = [expect.stringMatching(/golpes en la espalda/), expect.stringMatching(/compresiones secas/)];
  expect(getSpokenTexts(services).slice(2)).toEqual([backBlows, thrusts, backBlows, thrusts]);
});

test('a choking infant who stops responding continues aloud in infant CPR', async () => {
  await readChokingAloud('choking-infant');
  await pressButton('No puede');
  await pressButton('No responde');

  expect(getSpokenTexts(services).at(-1)).toMatch(/^Dale 5 respiraciones.*su boca y su nariz/);
});

test('Next during speech moves one step, although the stopped utterance reports its end', async () => {
  await readCprAloud();
  await pressButton('Siguiente');
  await advanceTime(6000);

  expect(queryStep('cpr', 'call')).toBeOnTheScreen();
});

test('Back during speech reads the previous step', async () => {
  await readCprAloud();
  await pressButton('Siguiente');
  await pressButton('Atrás');

  expect(getSpokenTexts(services).at(-1)).toEqual(FIRST_STEP);
});

test.each(['Volver', 'Parar la voz', 'Llamada de emergencia al 112'])('pressing "%s" stops the speech', async (buttonName) => {
  await readCprAloud();
  await pressButton(buttonName);

  expect(services.speech.isSpeaking()).toBe(false);
  await advanceTime(30000);
  expect(getSpokenTexts(services)).toEqual([FIRST_STEP]);
});

test('a call stops the speech', async () => {
  await readCprAloud();
  await setIsCallActive(true);

  expect(services.speech.isSpeaking()).toBe(false);
});

test('the end of a call repeats the current step', async () => {
  await readCprAloud();
  await setIsCallActive(true);
  await advanceTime(30000);
  await setIsCallActive(false);

  expect(getSpokenTexts(services)).toEqual([FIRST_STEP, FIRST_STEP]);
});

test('Resume during a call continues reading up to the metronome', async () => {
  await readCprAloud();
  await setIsCallActive(true);
  await pressButton('Reanudar');
  await waitForStep('cpr', 'compressions');

  expect(services.audio.isPlaying('metronome')).toBe(true);
});

describe.each(['noVoice', 'failing', 'neverStarts'])('with speech mode %s', (mode) => {
  beforeEach(async () => {
    services.speech.setMode(mode);
    await readCprAloud();
    await advanceTime(10000);
  });

  test('shows a message', () => {
    expect(screen.getByRole('alert', { name: /La voz no funciona/ })).toBeOnTheScreen();
  });

  test('logs the failure', () => {
    expect(services.errorLog.listEntries()).toContainEqual(expect.objectContaining({ source: 'speech.speak' }));
  });

  test('removes the message after a timeout', async () => {
    await advanceTime(15000);

    expect(screen.queryByRole('alert')).not.toBeOnTheScreen();
  });

  test('stays on the step that was not heard', async () => {
    await advanceTime(30000);

    expect(queryStep('cpr', 'check-response')).toBeOnTheScreen();
  });
});

describe('with an engine that never reports the end of an utterance', () => {
  beforeEach(async () => {
    services.speech.setMode('neverEnds');
    await readCprAloud();
  });

  test('still reaches the metronome', async () => {
    await waitForStep('cpr', 'compressions');

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('shows a message', async () => {
    await waitForStep('cpr', 'call');

    expect(screen.getByRole('alert', { name: /La voz se ha atascado/ })).toBeOnTheScreen();
  });
});
