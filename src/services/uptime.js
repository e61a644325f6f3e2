import { requireNativeModule } from 'expo';

/**
 * The time since boot, sleep included, which setting the clock does not change. React Native's `performance.now()` is no substitute:
 * it reads `mach_absolute_time` on iOS and `CLOCK_MONOTONIC` on Android, and both stop while the device sleeps.
 */
export const createUptimeService = () => {
  const launchId = `launch-${Math.random()}`;

  return {
    /** Returns `{ uptimeMs, bootId }`. Equal ids mean the same boot. iOS has no boot count, so there the id changes at every launch. */
    getUptime: () => {
      const deviceState = requireNativeModule('DeviceState');
      const bootCount = deviceState.getBootCount?.();
      return { uptimeMs: Math.round(deviceState.getUptime()), bootId: bootCount ? `boot-${bootCount}` : launchId };
    },
  };
};
