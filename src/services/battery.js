import { getPowerStateAsync } from 'expo-battery';

export const createBatteryService = () => ({
  /** Resolves to `{ percentage, isLowPowerMode }`, or to null if the level is unknown, which the library reports as -1. */
  getPowerState: async () => {
    const { batteryLevel, lowPowerMode } = await getPowerStateAsync();
    return batteryLevel < 0 ? null : { percentage: Math.round(batteryLevel * 100), isLowPowerMode: lowPowerMode };
  },
});
