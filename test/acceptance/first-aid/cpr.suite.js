import { screen, within } from '@testing-library/react-native';
import { getSpokenTexts, openGuide, queryHeading, queryStep, startCompressions, waitForStep, getStepTitle } from '../../utils/guideActions';
import { advanceTime, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

let services;

const startChildCompressions = async () => {
  await pressButton('No responde: RCP');
  await pressControl('radio', 'Niño');
  await pressButton('Ir ya a las 5 respiraciones');
  await pressButton('Siguiente');
};

beforeEach(async () => {
  services = await renderApp();
});

test('CPR opens for an adult', async () => {
  await pressButton('No responde: RCP');

  expect(screen.getByRole('radio', { name: 'Adulto' })).toBeChecked();
});

test('the call step dials without leaving the guide', async () => {
  await pressButton('No responde: RCP');
  await pressButton('Siguiente');
  await pressButton('Llamar al 112');

  expect(services.linking.dialledNumbers).toEqual(['112']);
  expect(queryStep('cpr', 'call')).toBeOnTheScreen();
});

test('during compressions no control takes the position of Next', async () => {
  await startCompressions();

  const buttons = within(screen.getByTestId('playerControls')).getAllByRole('button');
  expect(buttons.map((button) => button.props.accessibilityLabel)).toEqual(['Atrás', 'Parar la voz']);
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

  test('shows the time since the first compressions, across later steps', async () => {
    await startCompressions();
    await advanceTime(20000);
    await pressButton('Ha llegado el desfibrilador');
    await advanceTime(4000);

    expect(screen.getByText('Llevas 0:24')).toBeOnTheScreen();
  });

  test('speaks a reminder every two minutes', async () => {
    await startCompressions();
    await advanceTime(241000);

    expect(getSpokenTexts(services).filter((text) => text === 'Han pasado dos minutos.')).toHaveLength(2);
  });

  test('cues two breaths after 30 compressions on a child', async () => {
    await startChildCompressions();
    await advanceTime(20000);

    expect(services.haptics.impacts).toHaveLength(30);
    expect(getSpokenTexts(services)).toContain('Da 2 respiraciones');
    expect(screen.getByText('Da 2 respiraciones')).toBeOnTheScreen();
  });

  test('switches to 30:2 for a trained rescuer', async () => {
    await startCompressions();
    await pressButton('Sé dar respiraciones');

    expect(['metronome', 'metronome-with-breaths'].filter(services.audio.isPlaying)).toEqual(['metronome-with-breaths']);
  });

  test('keeps the breaths of a drowned adult through the defibrillator steps', async () => {
    await openGuide('drowning');
    await pressButton('Todos los pasos');
    await pressButton(getStepTitle('drowning', 'compressions'));
    await pressButton('Adulto');
    await pressButton(/desfibrilador/);

    expect(services.audio.isPlaying('metronome-with-breaths')).toBe(true);
  });

  test('goes on through the call screen and a call', async () => {
    await startCompressions();
    await pressButton('Llamada de emergencia al 112');
    await emitDeviceEvent(() => services.callState.setIsCallActive(true));
    await advanceTime(5000);

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });

  test('goes on in haptics, with a message, when sound fails', async () => {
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

  test('the metronome goes on while confirmation is pending', () => {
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

describe('defibrillator', () => {
  const readUntilAnalysis = async () => {
    await pressButton('Ha llegado el desfibrilador');
    await waitForStep('cpr', 'aed-stand-clear');
  };

  test('says to obey the device', async () => {
    await startCompressions();
    await readUntilAnalysis();

    expect(getSpokenTexts(services)).toContainEqual(expect.stringMatching(/obedece al aparato/));
  });

  test('speaks the pad positions of a child', async () => {
    await startChildCompressions();
    await readUntilAnalysis();

    expect(getSpokenTexts(services)).toContainEqual(expect.stringMatching(/delante y otro detrás/));
  });

  test('the metronome is silent during the analysis', async () => {
    await startCompressions();
    await readUntilAnalysis();

    expect(services.audio.isPlaying('metronome')).toBe(false);
  });

  test.each(['Aconseja descarga', 'No aconseja descarga'])('"%s" returns to compressions', async (answer) => {
    await startCompressions();
    await readUntilAnalysis();
    await pressButton(answer);
    await waitForStep('cpr', 'aed-compressions');

    expect(services.audio.isPlaying('metronome')).toBe(true);
  });
});
