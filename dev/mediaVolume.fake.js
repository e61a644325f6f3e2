export const createFakeMediaVolumeService = () => {
  let volume = 0.5;
  let platform = 'android';

  return {
    getVolume: async () => volume,
    canSetVolume: () => platform === 'android',
    setVolume: async (value) => {
      if (platform !== 'android') throw new TypeError('setMediaVolume is not defined on iOS');
      volume = value;
    },
    /** Simulates the phone's volume keys. */
    setSystemVolume: (value) => {
      volume = value;
    },
    /** `value` is 'android' or 'ios'. */
    setPlatform: (value) => {
      platform = value;
    },
  };
};
