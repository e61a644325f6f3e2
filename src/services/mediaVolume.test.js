import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import { createMediaVolumeService } from './mediaVolume';

jest.mock('expo', () => ({ requireNativeModule: jest.fn() }));

const ANDROID_STEP_COUNT = 15;

const mediaVolume = createMediaVolumeService();

beforeEach(() => {
  let volumeIndex = 3;
  const deviceState = {
    getMediaVolume: async () => volumeIndex / ANDROID_STEP_COUNT,
    setMediaVolume: async (volume) => {
      volumeIndex = Math.round(volume * ANDROID_STEP_COUNT);
    },
  };
  requireNativeModule.mockImplementation((moduleName) => ({ DeviceState: deviceState })[moduleName]);
});

test('getVolume reads the system volume', async () => {
  expect(await mediaVolume.getVolume()).toBe(0.2);
});

test('setVolume changes the system volume', async () => {
  await mediaVolume.setVolume(0.8);

  expect(await mediaVolume.getVolume()).toBe(0.8);
});

test.each([
  ['android', true],
  ['ios', false],
])('canSetVolume on %s returns %s', (platform, expected) => {
  jest.replaceProperty(Platform, 'OS', platform);

  expect(mediaVolume.canSetVolume()).toBe(expected);
});

test('getVolume rejects instead of throwing when the native module is missing', async () => {
  requireNativeModule.mockImplementation(() => {
    throw new Error("Cannot find native module 'DeviceState'");
  });

  await expect(mediaVolume.getVolume()).rejects.toThrow('DeviceState');
});
