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
    /** As the phone's volume keys do. */
    setSystemVolume: (value) => {
      volume = value;
    },
    /** `value` is 'android' or 'ios'. */
    setPlatform: (value) => {
      platform = value;
    },
  };
};
