import { screen } from '@testing-library/react-native';
import { queryHeading } from '../../utils/guideActions';
import { advanceTime, createTestServices, pressButton, pressButtons, renderApp } from '../../utils/renderApp';
import { waitForSignalStart } from '../../utils/toolActions';

let services;

const openDiagnostics = async () => {
  await renderApp(services);
  await pressButtons('Ajustes', 'Comprueba tu móvil');
};

beforeEach(() => {
  services = createTestServices();
});

test('opening it from Settings requests no permission', async () => {
  await openDiagnostics();

  expect(queryHeading('Comprueba tu móvil')).toBeOnTheScreen();
  expect(services.permissions.requestedNames).toEqual([]);
});

describe('the voice', () => {
  test('passes when it is heard offline', async () => {
    await openDiagnostics();

    await pressButtons('Probar la voz', 'Sí');

    expect(services.speech.utterances).toHaveLength(1);
    expect(queryHeading('Voz sin conexión: Funciona')).toBeOnTheScreen();
  });

  test('stays untested and asks for airplane mode when it is heard online', async () => {
    services.network.setIsOnline(true);
    await openDiagnostics();

    await pressButtons('Probar la voz', 'Sí');

    expect(queryHeading('Voz sin conexión: Sin probar')).toBeOnTheScreen();
    expect(screen.getByText(/Activa el modo avión/)).toBeOnTheScreen();
  });

  test.each(['noVoice', 'neverStarts'])('shows its fix when the engine mode is %s', async (mode) => {
    services.speech.setMode(mode);
    await openDiagnostics();

    await pressButton('Probar la voz');
    await advanceTime(6000);

    expect(screen.getByText(/descarga una voz en español/)).toBeOnTheScreen();
  });
});

describe('the sound', () => {
  beforeEach(async () => {
    await openDiagnostics();
    await pressButton('Probar el sonido');
    await waitForSignalStart();
  });

  test('plays until the user confirms it', async () => {
    expect(services.audio.isAudible('morse-tone')).toBe(true);

    await pressButton('Sí');

    expect(services.audio.isPlaying('morse-tone')).toBe(false);
    expect(queryHeading('Sonido: Funciona')).toBeOnTheScreen();
  });

  test('shows its fix when it is not heard', async () => {
    await pressButton('No');

    expect(screen.getByText(/desconecta auriculares/)).toBeOnTheScreen();
  });
});

describe('the torch', () => {
  test('lights after the permission is granted, until the user confirms it', async () => {
    await openDiagnostics();
    await pressButtons('Permitir el flash', 'Probar la linterna');
    await waitForSignalStart();
    expect(services.torch.isLit()).toBe(true);

    await pressButton('Sí');

    expect(services.torch.isCameraRunning()).toBe(false);
    expect(queryHeading('Linterna: Funciona')).toBeOnTheScreen();
  });

  test('links to the system settings after a permanent denial', async () => {
    services.permissions.setPromptResult('camera', 'blocked');
    await openDiagnostics();

    await pressButton('Permitir el flash');

    expect(screen.getByText(/permite la cámara en los ajustes/)).toBeOnTheScreen();
  });

  test('can be replaced by the screen when it is missing', async () => {
    services.torch.setMode('missing');
    await openDiagnostics();

    await pressButtons('Permitir el flash', 'Probar la linterna', 'No', 'Usar la pantalla como luz', 'Volver', 'Volver', 'Linterna');

    expect(services.brightness.getLevel()).toBe(1);
  });
});

describe('the location', () => {
  test('passes with a position after the permission is granted', async () => {
    services.location.setPosition({ lat: 39.42814, lon: -0.41765 });
    await openDiagnostics();

    await pressButton('Permitir ubicación');

    expect(queryHeading('Ubicación: Funciona')).toBeOnTheScreen();
  });

  test.each([
    ['denied', true, /para poder dictar dónde estás/],
    ['blocked', true, /ubicación de Amparo en los ajustes/],
    ['approximate', true, /ubicación aproximada no basta/],
    ['granted', false, /ubicación del móvil está apagada/],
    ['granted', true, /Sal a cielo abierto/],
  ])('shows its fix with no position, the permission %s and isEnabled %s', async (state, isEnabled, expectedText) => {
    services.permissions.setPermission('location', state);
    services.location.setIsEnabled(isEnabled);
    await openDiagnostics();

    await advanceTime(15000);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });
});
