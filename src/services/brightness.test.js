import { setImmediate as flushPromises } from 'node:timers/promises';
import { getBrightnessAsync, restoreSystemBrightnessAsync, setBrightnessAsync } from 'expo-brightness';
import { AppState, Platform } from 'react-native';
import { createEmitter } from '../../dev/createEmitter';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { createBrightnessService } from './brightness';

jest.mock('expo-brightness', () => ({
  getBrightnessAsync: jest.fn(),
  restoreSystemBrightnessAsync: jest.fn(),
  setBrightnessAsync: jest.fn(),
}));

const USER_LEVEL = 0.4;

let appStateEmitter;
let brightness;
let screenLevel;

const changeAppState = async (state) => {
  appStateEmitter.emit(state);
  await flushPromises();
};

beforeEach(() => {
  jest.clearAllMocks();
  screenLevel = USER_LEVEL;
  appStateEmitter = createEmitter();
  AppState.addEventListener.mockImplementation((_eventName, listener) => ({ remove: appStateEmitter.subscribe(listener) }));
  getBrightnessAsync.mockImplementation(async () => screenLevel);
  setBrightnessAsync.mockImplementation(async (level) => {
    screenLevel = level;
  });
  brightness = createBrightnessService({ errorLog: createTestErrorLog() });
});

test('sets the requested level', async () => {
  brightness.overrideLevel(1);
  await flushPromises();

  expect(screenLevel).toBe(1);
});

test('restores the user level on iOS after overrides in quick succession', async () => {
  brightness.overrideLevel(1)();
  brightness.overrideLevel(0)();
  await flushPromises();

  expect(screenLevel).toBe(USER_LEVEL);
});

test('returns control to the system on Android', async () => {
  const platformMock = jest.replaceProperty(Platform, 'OS', 'android');
  brightness.overrideLevel(1)();
  await flushPromises();
  platformMock.restore();

  expect(restoreSystemBrightnessAsync).toHaveBeenCalledTimes(1);
});

test('sets the level on an Android phone whose adaptive level cannot be read', async () => {
  const platformMock = jest.replaceProperty(Platform, 'OS', 'android');
  getBrightnessAsync.mockRejectedValue(new Error('SettingNotFoundException: screen_auto_brightness_adj'));
  brightness.overrideLevel(1);
  await flushPromises();
  platformMock.restore();

  expect(screenLevel).toBe(1);
});

test('restores the user level when the app becomes inactive', async () => {
  brightness.overrideLevel(0);

  await changeAppState('inactive');

  expect(screenLevel).toBe(USER_LEVEL);
});

test('applies the override again when the app becomes active', async () => {
  brightness.overrideLevel(0);

  await changeAppState('inactive');
  await changeAppState('active');

  expect(screenLevel).toBe(0);
});

test('restores a level that the user chose while the app was inactive', async () => {
  const restoreLevel = brightness.overrideLevel(1);
  await changeAppState('inactive');
  screenLevel = 0.7;
  await changeAppState('active');

  restoreLevel();
  await flushPromises();

  expect(screenLevel).toBe(0.7);
});

test('ignores app state changes after the override ends', async () => {
  brightness.overrideLevel(1)();

  await changeAppState('active');

  expect(screenLevel).toBe(USER_LEVEL);
});

test('keeps working after a native call rejects', async () => {
  setBrightnessAsync.mockRejectedValueOnce(new Error('The current activity is no longer available'));
  brightness.overrideLevel(1);

  await changeAppState('active');

  expect(screenLevel).toBe(1);
});
