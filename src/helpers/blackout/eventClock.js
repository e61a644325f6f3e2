import { CLOCK_TOLERANCE_MS } from '../../config/blackout';
import { advanceAnchor } from '../incident/timeline';

export const hasClockChanged = ({ time, wallTime }) => Math.abs(wallTime - time) > CLOCK_TOLERANCE_MS;

/**
 * advanceAnchor, with a time that is never before `startedAt`. A reboot that resets the wall clock hides how long the phone was off,
 * so a wall clock that was behind the timeline is trusted once it overtakes it.
 */
export const advanceEventAnchor = (anchor, reading, startedAt = -Infinity) => {
  const wasClockBehind = anchor !== null && anchor.time - anchor.wallTime > CLOCK_TOLERANCE_MS;
  const { time } = advanceAnchor(anchor, reading);
  return { ...reading, time: Math.max(Math.round(time), startedAt, wasClockBehind ? reading.wallTime : -Infinity) };
};
