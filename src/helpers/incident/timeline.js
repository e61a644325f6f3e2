// Incidents are timed on a timeline that starts at the wall clock's time and then follows elapsed time only.
// A reading is `{ wallTime, uptime }`, where `uptime` is `{ uptimeMs, bootId }`, or null if the device did not report it.
// An anchor is a reading with its `time` on the timeline.

const getElapsedMs = (anchor, { wallTime, uptime }) => {
  const wallDeltaMs = wallTime - anchor.wallTime;
  if (!anchor.uptime || !uptime) return wallDeltaMs;

  const uptimeDeltaMs = uptime.uptimeMs - anchor.uptime.uptimeMs;
  // iOS changes bootId at every launch. After a real reboot, the whole uptime would fit between the two readings.
  const isSameBoot = uptime.bootId === anchor.uptime.bootId || (uptimeDeltaMs >= 0 && uptime.uptimeMs > wallDeltaMs);
  return isSameBoot ? uptimeDeltaMs : Math.max(wallDeltaMs, uptime.uptimeMs);
};

/** Returns the anchor of `reading`, whose time is never before that of `anchor`. A null `anchor` starts the timeline. */
export const advanceAnchor = (anchor, reading) => ({
  ...reading,
  time: anchor ? anchor.time + Math.max(0, getElapsedMs(anchor, reading)) : reading.wallTime,
});
