/** Follows `Date.now()`, so that advancing a fake system time counts as elapsed time, and a reload of the preview is not a reboot. */
export const createFakeUptimeService = () => {
  let bootTime = 0;
  let bootCount = 1;

  return {
    getUptime: () => ({ uptimeMs: Date.now() - bootTime, bootId: `boot-${bootCount}` }),

    /** Declares that the system time moved by `changeMs` because the clock was set, with no time passing. */
    discountClockChange: (changeMs) => {
      bootTime += changeMs;
    },
    rebootDevice: () => {
      bootTime = Date.now();
      bootCount += 1;
    },
  };
};
