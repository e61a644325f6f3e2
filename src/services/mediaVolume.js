import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';

/** The system volume of sound and speech, from 0 to 1. */
export const createMediaVolumeService = () => ({
  getVolume: async () => requireNativeModule('DeviceState').getMediaVolume(),
  /** iOS has no public API that sets it. */
  canSetVolume: () => Platform.OS === 'android',
  setVolume: async (volume) => requireNativeModule('DeviceState').setMediaVolume(volume),
});
