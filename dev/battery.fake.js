export const createFakeBatteryService = () => {
  let powerState = { percentage: 64, isLowPowerMode: false };

  return {
    getPowerState: async () => powerState,
    /** A null `value` simulates an unknown level. */
    setPowerState: (value) => {
      powerState = value;
    },
  };
};
