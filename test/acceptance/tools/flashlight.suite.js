import { screen } from '@testing-library/react-native';
import { CAMERA_START_TIMEOUT_MS } from '../../../src/config/signals';
import { startCompressions } from '../../utils/guideActions';
import { advanceTime, createTestServices, pressButton, pressControl, restartApp } from '../../utils/renderApp';
import { getScreenColor, openTool, sampleSignal, setIsForeground, waitForSignalStart } from '../../utils/toolActions';

const WHITE_SCREEN = { color: '#FFFFFF', brightnessLevel: 1, isCameraRunning: false };

const getScreenLight = ({ brightness, torch }) => ({
  color: getScreenColor('Linterna'),
  brightnessLevel: brightness.getLevel(),
  isCameraRunning: torch.isCameraRunning(),
});

describe('with the camera permission', () => {
  let services;

  beforeEach(async () => {
    services = await openTool('Linterna');
  });

  test('the torch is lit one tap from Home', () => {
    expect(services.torch.isLit()).toBe(true);
  });

  test('turning it off releases the camera and the wake lock', async () => {
    await pressButton('Apagar');

    expect(services.torch.isCameraRunning()).toBe(false);
    expect(services.keepAwake.activeTags.size).toBe(0);
  });

  test('it turns on again', async () => {
    await pressButton('Apagar');
    await pressButton('Encender');

    expect(services.torch.isLit()).toBe(true);
  });

  test('it stays lit and holds a wake lock after its screen closes', async () => {
    await pressButton('Volver');

    expect(services.torch.isLit()).toBe(true);
    expect(services.keepAwake.activeTags.size).toBe(1);
  });

  test('the header of the CPR screen turns it off without stopping the metronome', async () => {
    await pressButton('Volver');
    await startCompressions();

    await pressButton('Apagar la linterna');

    expect(services.torch.isLit()).toBe(false);
    expect(services.audio.isPlaying('metronome')).toBe(true);
    expect(screen.queryByRole('button', { name: 'Apagar la linterna' })).toBeNull();
  });

  test('it stays off on returning from the screen that turned it off', async () => {
    await pressButton('Llamada de emergencia al 112');
    await pressButton('Apagar la linterna');
    await pressButton('Volver');

    expect(services.torch.isLit()).toBe(false);
  });

  test('leaving the app releases the camera', async () => {
    await setIsForeground(services, false);

    expect(services.torch.isCameraRunning()).toBe(false);
  });

  test.each([
    [10, true],
    [60, false],
  ])('after %i minutes in the background, isLit is %s', async (minuteCount, isLit) => {
    await setIsForeground(services, false);
    jest.setSystemTime(Date.now() + minuteCount * 60000);
    await setIsForeground(services, true);

    expect(services.torch.isLit()).toBe(isLit);
  });

  test('it stays off on returning to the app if it was off', async () => {
    await pressButton('Apagar');
    await setIsForeground(services, false);
    await setIsForeground(services, true);

    expect(services.torch.isLit()).toBe(false);
  });

  test('the choice of the screen as the light survives a restart', async () => {
    await pressControl('radio', 'Pantalla');
    await restartApp(services);
    await pressButton('Linterna');

    expect(getScreenLight(services)).toEqual(WHITE_SCREEN);
  });

  test('SOS acquires the torch from it', async () => {
    await pressButton('Volver');
    await pressButton('Luz SOS');
    await waitForSignalStart();

    expect(await sampleSignal(services.torch.isLit, 8)).toBe('#_#_#___');
    expect(screen.queryByRole('button', { name: 'Apagar la linterna' })).toBeNull();
  });
});

describe('without the camera permission', () => {
  test.each(['undetermined', 'denied', 'blocked'])('a permission that is %s gives the white screen and no prompt', async (state) => {
    const services = await openTool('Linterna', state);

    expect(getScreenLight(services)).toEqual(WHITE_SCREEN);
    expect(services.permissions.requestedNames).toEqual([]);
  });

  test('granting it switches to the torch', async () => {
    const { brightness, torch } = await openTool('Linterna', 'undetermined');

    await pressButton('Permitir el flash');

    expect(torch.isLit()).toBe(true);
    expect(brightness.getLevel()).toBeNull();
  });

  test('a blocked permission opens the system settings', async () => {
    const { permissions } = await openTool('Linterna', 'blocked');

    await pressButton('Permitir el flash');

    expect(permissions.settingsOpenCount).toBe(1);
  });

  test('leaving the white screen restores the brightness', async () => {
    const { brightness } = await openTool('Linterna', 'denied');

    await pressButton('Volver');

    expect(brightness.getLevel()).toBeNull();
  });
});

describe('when the camera cannot start', () => {
  let services;

  beforeEach(async () => {
    services = createTestServices();
    services.torch.setMode('cameraBusy');
    await openTool('Linterna', 'granted', services);
    await advanceTime(CAMERA_START_TIMEOUT_MS);
  });

  test('it shows a message and uses the white screen', () => {
    expect(screen.getByRole('alert')).toHaveTextContent(/El flash no responde/);
    expect(getScreenLight(services)).toEqual(WHITE_SCREEN);
  });

  test('a light that was turned off stays off on returning to the app', async () => {
    await pressButton('Apagar');
    services.torch.setMode('working');

    await setIsForeground(services, false);
    await setIsForeground(services, true);

    expect(services.torch.isLit()).toBe(false);
  });

  test('choosing the flash retries', async () => {
    services.torch.setMode('working');

    await pressControl('radio', 'Flash');

    expect(services.torch.isLit()).toBe(true);
  });
});
