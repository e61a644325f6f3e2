import { screen } from '@testing-library/react-native';
import { getSpokenTexts, openGuide, queryHeading, queryStep, startCompressions } from '../../utils/guideActions';
import { advanceTime, emitDeviceEvent, pressButton, pressButtons, renderApp } from '../../utils/renderApp';

let services;

const startChildCompressions = async () => {
  await pressButton('No responde: RCP');
  await pressButton('Niño');
  await pressButton('Ir ya a las 5 respiraciones');
  await pressButton('Siguiente');
};

beforeEach(async () => {
  services = await renderApp();
});

test('the call step dials without leaving the guide', async () => {
  await pressButton('No responde: RCP');
  await pressButton('Siguiente');
  await pressButton('Llamar al 112');

  expect(services.linking.dialledNumbers).toEqual(['112']);
  expect(queryStep('cpr', 'call')).toBeOnTheScreen();
});

test('the shortcut to compressions turns the voice on', async () => {
  await startCompressions();

  expect(getSpokenTexts(services)).toEqual(['Comprime el centro del pecho.']);
});

test('during a call, the shortcut leaves the voice paused until the call ends', async () => {
  await pressButton('No responde: RCP');
  await emitDeviceEvent(() => services.callState.setIsCallActive(true));
  await pressButton('Ir ya a las compresiones');
  expect(services.speech.isSpeaking()).toBe(false);

  await emitDeviceEvent(() => services.callState.setIsCallActive(false));
  expect(services.speech.isSpeaking()).toBe(true);
});

test('waking and breathing normally leads to the recovery position', async () => {
  await startCompressions();
  await pressButton('Se despierta y respira normal');

  expect(queryHeading('Posición lateral')).toBeOnTheScreen();
});

describe('metronome', () => {
  test('sounds two taps from Home', async () => {
    await startCompressions();

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('gives 110 haptic impacts a minute', async () => {
    await startCompressions();
    await advanceTime(59900);

    expect(services.haptics.impacts).toHaveLength(110);
  });

  test('speaks a reminder every two minutes', async () => {
    await startCompressions();
    await advanceTime(241000);

    expect(getSpokenTexts(services).filter((text) => text === 'Han pasado dos minutos.')).toHaveLength(2);
  });

  test('cues two breaths after 30 compressions on a child', async () => {
    await startChildCompressions();
    await advanceTime(16500);
    await advanceTime(0);

    expect(services.haptics.impacts).toHaveLength(30);
    expect(getSpokenTexts(services).at(-1)).toBe('Da 2 respiraciones');
    expect(screen.getByText('Da 2 respiraciones')).toBeOnTheScreen();
  });

  test('the step text resumes after the breath cue and is spoken to its end', async () => {
    await startChildCompressions();
    await advanceTime(35000);

    const texts = getSpokenTexts(services);
    const cueIndex = texts.indexOf('Da 2 respiraciones');
    expect(texts[cueIndex + 1]).toBe(texts[cueIndex - 1]);
    expect(texts.at(-1)).toMatch(/Se despierta y respira normal/);
  });

  test('switches to 30:2 for a trained rescuer', async () => {
    await startCompressions();
    await pressButton('Sé dar respiraciones');

    expect(['metronome', 'metronome-with-breaths'].filter(services.audio.isPlaying)).toEqual(['metronome-with-breaths']);
  });

  test('runs 30:2 for an adult who choked, also through the defibrillator steps', async () => {
    await openGuide('choking');
    await pressButtons('Adulto', 'No puede', 'No responde', 'Ha llegado el desfibrilador');

    expect(services.audio.isPlaying('metronome-with-breaths')).toBe(true);
  });

  test('neither cues nor offers breaths for a child who swallowed a corrosive', async () => {
    await openGuide('poisoning');
    await pressButtons('No responde', 'Niño', 'Siguiente', 'Sí: sin boca a boca', 'Siguiente');
    await advanceTime(20000);

    expect(services.audio.isPlaying('metronome')).toBe(true);
    expect(getSpokenTexts(services)).not.toContain('Da 2 respiraciones');
    expect(screen.queryByText('Sé dar respiraciones')).toBeNull();
  });

  test('continues during the call screen and a call', async () => {
    await startCompressions();
    await pressButton('Llamada de emergencia al 112');
    await emitDeviceEvent(() => services.callState.setIsCallActive(true));
    await advanceTime(5000);

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('continues with haptics, with a message, when sound fails', async () => {
    services.audio.setIsFailing(true);
    await startCompressions();
    await advanceTime(5900);

    expect(services.haptics.impacts).toHaveLength(11);
    expect(screen.getByRole('alert', { name: /Sin sonido/ })).toBeOnTheScreen();
  });

  test.each(['Pausar el ritmo', 'Se despierta y respira normal'])('stops on "%s"', async (buttonName) => {
    await startCompressions();
    await pressButton(buttonName);
    await advanceTime(3000);

    expect(services.audio.isPlaying('metronome')).toBe(false);
  });
});

describe('leaving during compressions', () => {
  beforeEach(async () => {
    await startCompressions();
    await pressButton('Volver');
  });

  test('the metronome continues while confirmation is pending', () => {
    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('cancelling stays on the step', async () => {
    await pressButton('Seguir con la RCP');

    expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
  });

  test('confirming stops the metronome', async () => {
    await pressButton('Salir');

    expect(services.audio.isPlaying('metronome')).toBe(false);
  });
});
