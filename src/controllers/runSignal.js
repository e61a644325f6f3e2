import { SIGNAL_START_DELAY_MS } from '../config/signals';

/**
 * Calls `onSegment(segment)` as each segment of `timeline` starts, and `onEnd()` after the last. Returns a function that stops it.
 * Each timer looks its segment up from the start time, so a late one adds no drift and replays no missed segment.
 */
export const runSignal = (clock, timeline, { isRepeating, onSegment, onEnd }) => {
  const durationMs = timeline.at(-1).endOffsetMs;
  let startedAt = clock.getCurrentTime() + SIGNAL_START_DELAY_MS;
  let timeout;

  const emitSegment = () => {
    const currentTime = clock.getCurrentTime();
    // The system clock can be set back.
    startedAt = Math.min(startedAt, currentTime);
    const elapsedMs = currentTime - startedAt;
    if (!isRepeating && elapsedMs >= durationMs) return onEnd();

    const offsetMs = elapsedMs % durationMs;
    const segment = timeline.find(({ endOffsetMs }) => offsetMs < endOffsetMs);
    timeout = setTimeout(emitSegment, segment.endOffsetMs - offsetMs);
    return onSegment(segment);
  };

  timeout = setTimeout(emitSegment, SIGNAL_START_DELAY_MS);
  return () => clearTimeout(timeout);
};
