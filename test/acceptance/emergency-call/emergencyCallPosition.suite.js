import { screen } from '@testing-library/react-native';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

const MINUTE_MS = 60_000;

const openWithPermission = (permissionState) => {
  const services = createTestServices();
  services.permissions.setPermission('location', permissionState);
  services.location.setPosition(POSITIONS.paiporta);
  return openEmergencyCall(services);
};

const returnFromSystemSettings = ({ appState, permissions }, permissionState) =>
  emitDeviceEvent(() => {
    permissions.setPermission('location', permissionState);
    appState.setIsForeground(true);
  });

describe('position', () => {
  test('shows the municipality, the accuracy and five decimals', async () => {
    await openWithPermission('granted');

    for (const text of ['Paiporta, Valencia', 'Ahora mismo · Precisión de 8 m', '39,42814 N', '0,41765 O']) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  test('shows distances in the units of Settings', async () => {
    await renderApp(createLocatedServices(POSITIONS.albarracin));
    await pressButton('Ajustes');
    await pressControl('radio', /millas|imperial/i);
    await pressButton('Volver');
    await pressButton('Llamar al 112');

    expect(screen.getByText('A 1,5 mi al norte del centro de Albarracín')).toBeOnTheScreen();
  });

  test('keeps the digits stable under GPS jitter', async () => {
    const { location } = await openWithPermission('granted');
    await emitDeviceEvent(() => location.setPosition({ ...POSITIONS.paiporta, lat: 39.42816 }));

    expect(screen.getByText('39,42814 N')).toBeOnTheScreen();
  });

  test('labels a position as last known when no fix follows for two minutes', async () => {
    await openWithPermission('granted');
    await advanceTime(2 * MINUTE_MS);
    expect(screen.queryByText('Última posición conocida')).toBeNull();
    await advanceTime(1000);

    expect(screen.getByText('Última posición conocida')).toBeOnTheScreen();
  });

  test('stops watching when the screen closes', async () => {
    const { location } = await openWithPermission('granted');
    await pressButton('Volver');
    await emitDeviceEvent(() => location.setPosition(POSITIONS.rabat));

    expect(screen.getByRole('button', { name: 'Llamar al 112' })).toBeOnTheScreen();
  });
});

describe('last known position', () => {
  let services;

  beforeEach(async () => {
    services = createLocatedServices();
    services.location.setLastKnownPosition({ ...POSITIONS.albarracin, timestamp: Date.now() - 25 * MINUTE_MS });
    await openEmergencyCall(services);
  });

  test('shows at once with its age', () => {
    for (const text of ['Última posición conocida', 'Albarracín, Teruel', /^Hace 25 minutos/]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  test('is replaced by the first live fix', async () => {
    await emitDeviceEvent(() => services.location.setPosition(POSITIONS.paiporta));

    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
    expect(screen.queryByText('Última posición conocida')).toBeNull();
  });
});

describe('permission', () => {
  test('is not requested on opening', async () => {
    const { permissions } = await openWithPermission('undetermined');
    expect(permissions.requestedNames).toEqual([]);
  });

  test('shows the position once it is granted', async () => {
    await openWithPermission('undetermined');
    await pressButton('Permitir ubicación');

    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
  });

  test('opens the system settings once the system no longer prompts', async () => {
    const { permissions } = await openWithPermission('denied');
    permissions.setPromptResult('location', 'blocked');
    await pressButton('Permitir ubicación');
    await pressButton('Permitir ubicación');

    expect(permissions).toMatchObject({ requestedNames: ['location'], settingsOpenCount: 1 });
  });

  test('shows the position after a grant in the system settings', async () => {
    await returnFromSystemSettings(await openWithPermission('blocked'), 'granted');
    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
  });

  test('hides the position after a revocation in the system settings', async () => {
    await returnFromSystemSettings(await openWithPermission('granted'), 'blocked');
    expect(screen.queryByText('Paiporta, Valencia')).toBeNull();
  });

  test('shows a warning beside an approximate position', async () => {
    await openWithPermission('approximate');

    expect(screen.getByRole('alert', { name: /Tu ubicación es aproximada/ })).toBeOnTheScreen();
    expect(screen.getByText('39,42814 N')).toBeOnTheScreen();
  });

  test('opens the system settings to upgrade an approximate grant', async () => {
    const { permissions } = await openWithPermission('approximate');
    await pressButton('Activar ubicación precisa');

    expect(permissions.settingsOpenCount).toBe(1);
  });

  test('shows a notice when the system settings cannot be opened', async () => {
    const { permissions } = await openWithPermission('blocked');
    jest.spyOn(permissions, 'openSystemSettings').mockRejectedValue(new Error('No activity found'));
    await pressButton('Permitir ubicación');

    expect(screen.getByRole('alert', { name: /busca Amparo/ })).toBeOnTheScreen();
  });
});

describe('location service', () => {
  const openWithLocation = (configureLocation) => {
    const services = createLocatedServices(POSITIONS.paiporta);
    configureLocation(services.location);
    return openEmergencyCall(services);
  };

  test('shows a message when it is off', async () => {
    await openWithLocation((location) => location.setIsEnabled(false));
    expect(screen.getByRole('alert', { name: /La ubicación del móvil está apagada/ })).toBeOnTheScreen();
  });

  test('shows the position when it is turned on without an app state event', async () => {
    const services = await openWithLocation((location) => location.setIsEnabled(false));
    services.location.setIsEnabled(true);
    await advanceTime(3000);

    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
  });

  test('replaces the progress message with advice when no request resolves', async () => {
    await openWithLocation((location) => location.setIsHanging(true));
    expect(screen.getByText(/Buscando tu posición/)).toBeOnTheScreen();
    await advanceTime(15000);

    expect(screen.getByRole('alert', { name: /Todavía no hay señal GPS/ })).toBeOnTheScreen();
  });

  test('removes the advice when a fix arrives after the timeout', async () => {
    const { location } = await openEmergencyCall(createLocatedServices());
    await advanceTime(15000);
    await emitDeviceEvent(() => location.setPosition(POSITIONS.paiporta));

    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('restarts the watch after an error', async () => {
    const services = createLocatedServices();
    jest.spyOn(services.location, 'watchPosition').mockImplementationOnce((onPosition, onError) => {
      const timeout = setTimeout(() => onError(new Error('Location provider is unavailable')));
      return () => clearTimeout(timeout);
    });
    await openEmergencyCall(services);
    await advanceTime(6000);
    await emitDeviceEvent(() => services.location.setPosition(POSITIONS.paiporta));

    expect(screen.getByText('Paiporta, Valencia')).toBeOnTheScreen();
  });
});

describe('sharing', () => {
  let services;

  beforeEach(async () => {
    services = await openWithPermission('granted');
  });

  test('speaks the address and the spelled coordinates', async () => {
    await pressButton('Leer');
    expect(services.speech.utterances).toMatchObject([
      { text: expect.stringMatching(/Paiporta, Valencia.*cero coma cuatro, uno, siete, seis, cinco, oeste/) },
    ]);
  });

  test.each(['Parar', 'Volver'])('stops speaking on "%s"', async (buttonName) => {
    await pressButton('Leer');
    await advanceTime(1000);
    expect(services.speech.isSpeaking()).toBe(true);
    await pressButton(buttonName);

    expect(services.speech.isSpeaking()).toBe(false);
  });

  test('shows a message when no voice is installed', async () => {
    services.speech.setMode('noVoice');
    await pressButton('Leer');

    expect(screen.getByRole('alert', { name: /La voz no funciona/ })).toBeOnTheScreen();
  });

  test('composes an SMS with a request for help, the coordinates and no recipient', async () => {
    await pressButton('SMS de ayuda');
    expect(services.linking.composedMessages).toEqual([
      { body: expect.stringMatching(/^SOS: llama al 112 por mí\..*39\.42814, -0\.41765/s) },
    ]);
  });

  test('shows a notice when the device cannot send an SMS', async () => {
    services.linking.setIsFailing(true);
    await pressButton('SMS de ayuda');

    expect(screen.getByRole('alert', { name: /No se han podido abrir los SMS/ })).toBeOnTheScreen();
  });
});
