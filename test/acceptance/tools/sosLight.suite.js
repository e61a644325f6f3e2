import { act } from '@testing-library/react-native';
import { MORSE_UNIT_MS, SIGNAL_START_DELAY_MS } from '../../../src/config/signals';
import { emitDeviceEvent, pressButton, pressControl } from '../../utils/renderApp';
import { getScreenColor, openTool, sampleSignal, setIsCallActive, setIsForeground, waitForSignalStart } from '../../utils/toolActions';

const SOS_CYCLE = '#_#_#___###_###_###___#_#_#_______';
const TEN_MINUTES_MS = 10 * 60 * 1000;

test('the torch loops SOS with standard Morse ratios', async () => {
  const { torch } = await openTool('Luz SOS');
  await waitForSignalStart();

  expect(await sampleSignal(torch.isLit, 2 * SOS_CYCLE.length)).toBe(SOS_CYCLE.repeat(2));
});

test('it is silent by default', async () => {
  const { audio } = await openTool('Luz SOS');
  await waitForSignalStart();

  expect(audio.isPlaying('morse-tone')).toBe(false);
});

test('it holds a wake lock', async () => {
  const { keepAwake } = await openTool('Luz SOS');
  await waitForSignalStart();

  expect(keepAwake.activeTags.size).toBe(1);
});

test('the sound follows the same pattern', async () => {
  const { audio } = await openTool('Luz SOS');
  await pressControl('switch', 'Con sonido');
  await waitForSignalStart();

  expect(await sampleSignal(() => audio.isAudible('morse-tone'), SOS_CYCLE.length)).toBe(SOS_CYCLE);
});

test('an incoming call silences the sound and leaves the light running', async () => {
  const services = await openTool('Luz SOS');
  await pressControl('switch', 'Con sonido');
  await waitForSignalStart();

  await setIsCallActive(services, true);

  expect(services.audio.isPlaying('morse-tone')).toBe(false);
  expect(await sampleSignal(services.torch.isLit, 8)).toBe('#_#_#___');
});

test('with the camera permission denied, the screen flashes white at full brightness', async () => {
  const { brightness, permissions } = await openTool('Luz SOS', 'denied');
  await waitForSignalStart();

  expect(await sampleSignal(() => getScreenColor('Luz SOS') === '#FFFFFF', SOS_CYCLE.length)).toBe(SOS_CYCLE);
  expect(brightness.getLevel()).toBe(1);
  expect(permissions.requestedNames).toEqual([]);
});

test('it moves to the torch after a permission prompt that backgrounds the app, as on Android', async () => {
  const services = await openTool('Luz SOS', 'undetermined');
  const { requestPermission } = services.permissions;
  let closePrompt;
  services.permissions.requestPermission = (name) => new Promise((resolve) => (closePrompt = () => resolve(requestPermission(name))));

  await pressButton('Permitir el flash');
  await setIsForeground(services, false);
  await setIsForeground(services, true);
  await emitDeviceEvent(closePrompt);
  await waitForSignalStart();

  expect(await sampleSignal(services.torch.isLit, SOS_CYCLE.length)).toBe(SOS_CYCLE);
});

describe.each([
  ['a prompt that resolves before the app returns', 'undetermined'],
  ['the system settings', 'blocked'],
])('when the flash is allowed through %s', (_description, cameraPermission) => {
  const grantPermission = async (services) => {
    await pressButton('Permitir el flash');
    await setIsForeground(services, false);
    services.permissions.setPermission('camera', 'granted');
    await setIsForeground(services, true);
  };

  test('the signal continues on the torch', async () => {
    const services = await openTool('Luz SOS', cameraPermission);
    await grantPermission(services);
    await waitForSignalStart();

    expect(await sampleSignal(services.torch.isLit, SOS_CYCLE.length)).toBe(SOS_CYCLE);
  });

  test('a stopped signal stays stopped', async () => {
    const services = await openTool('Luz SOS', cameraPermission);
    await pressButton('Parar');
    await grantPermission(services);

    expect(services.torch.isCameraRunning()).toBe(false);
  });

  test('the next backgrounding stops the signal', async () => {
    const services = await openTool('Luz SOS', cameraPermission);
    await grantPermission(services);
    await setIsForeground(services, false);
    await setIsForeground(services, true);

    expect(services.torch.isCameraRunning()).toBe(false);
  });
});

describe.each([
  ['pressing stop', () => pressButton('Parar')],
  ['going back', () => pressButton('Volver')],
  ['opening the call screen', () => pressButton('Llamada de emergencia al 112')],
  ['leaving the app and returning', (services) => setIsForeground(services, false).then(() => setIsForeground(services, true))],
])('%s', (_description, leaveSignal) => {
  test.each(['granted', 'denied'])('releases every output with the camera permission %s', async (cameraPermission) => {
    const services = await openTool('Luz SOS', cameraPermission);
    await pressControl('switch', 'Con sonido');
    await waitForSignalStart();

    await leaveSignal(services);

    expect(services.torch.isCameraRunning()).toBe(false);
    expect(services.audio.isPlaying('morse-tone')).toBe(false);
    expect(services.brightness.getLevel()).toBeNull();
  });
});

test('the flashlight is steady after SOS', async () => {
  const { torch } = await openTool('Luz SOS');
  await waitForSignalStart();
  await pressButton('Volver');
  await pressButton('Linterna');

  expect(await sampleSignal(torch.isLit, 8)).toBe('########');
});

test('it continues after the system clock is set back', async () => {
  const { torch } = await openTool('Luz SOS');
  jest.setSystemTime(Date.now() - TEN_MINUTES_MS);
  await waitForSignalStart();

  expect(await sampleSignal(torch.isLit, SOS_CYCLE.length)).toBe(SOS_CYCLE);
});

describe('over ten minutes with late timers', () => {
  /** Returns the offset of each flash from the start of the signal. Timers are delayed by each of `latenciesMs` in turn. */
  const recordFlashOffsets = async (latenciesMs) => {
    const { torch } = await openTool('Luz SOS');
    const startedAt = Date.now() + SIGNAL_START_DELAY_MS;
    const flashOffsetsMs = [];
    torch.subscribe((isLit) => isLit && flashOffsetsMs.push(Date.now() - startedAt));

    const setExactTimeout = setTimeout;
    let timerCount = 0;
    const timeoutSpy = jest
      .spyOn(global, 'setTimeout')
      .mockImplementation((callback, delayMs = 0) => setExactTimeout(callback, delayMs + latenciesMs[timerCount++ % latenciesMs.length]));
    act(() => jest.advanceTimersByTime(SIGNAL_START_DELAY_MS + TEN_MINUTES_MS));
    timeoutSpy.mockRestore();
    return flashOffsetsMs;
  };

  test('no flash is later than the latency of one timer', async () => {
    const pattern = ''.padEnd(TEN_MINUTES_MS / MORSE_UNIT_MS, SOS_CYCLE);
    const expectedOffsetsMs = [...pattern.matchAll(/#+/g)].map(({ index }) => index * MORSE_UNIT_MS);

    const flashOffsetsMs = await recordFlashOffsets([15, 40, 90]);

    expect(flashOffsetsMs).toHaveLength(expectedOffsetsMs.length);
    expect(Math.max(...flashOffsetsMs.map((offsetMs, index) => Math.abs(offsetMs - expectedOffsetsMs[index])))).toBe(90);
  });

  test('no second holds more than three flashes, even after a stall', async () => {
    const flashOffsetsMs = await recordFlashOffsets([240, 0, 0, 0, 0, 0, 0, 0, 0, 0, 3100]);

    const fourFlashSpansMs = flashOffsetsMs.slice(3).map((offsetMs, index) => offsetMs - flashOffsetsMs[index]);
    expect(fourFlashSpansMs.length).toBeGreaterThan(100);
    expect(Math.min(...fourFlashSpansMs)).toBeGreaterThan(1000);
  });
});
