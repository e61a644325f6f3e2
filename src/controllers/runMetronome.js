import { TICK_INTERVAL_MS } from '../config/metronome';
import { tryDeviceCall } from './tryDeviceCall';

/** A smaller offset between the sound and the ticks is not perceptible. */
const MAX_AUDIO_OFFSET_MS = 80;

const AUDIO_RETRY_INTERVAL_MS = 2000;
const BUFFERING_TIMEOUT_MS = 10000;

/**
 * Loops the sound of `pattern` and calls `onTick({ tickIndex, hasSound })` in time with it. Returns a function that stops both.
 * Ticks are scheduled from the start time, so late timers add no drift, and they continue when the sound cannot play.
 */
export const runMetronome = ({ audio, clock, errorLog }, { soundId, tickCount }, onTick) => {
  const loopDurationMs = tickCount * TICK_INTERVAL_MS;
  let startedAt = clock.getCurrentTime();
  let audioRequestedAt = -Infinity;
  let previousAudioPositionMs = 0;
  let audioAdvancedAt = startedAt;
  let tickTimeout;

  const getTickPosition = (currentTime) => (currentTime - startedAt) % loopDurationMs;

  // The system pauses playback for a call or unplugged headphones, and may never resume it. The tick position preserves the 30:2 count.
  const requestAudio = (currentTime, minIntervalMs) => {
    if (currentTime - audioRequestedAt < minIntervalMs) return;
    audioRequestedAt = currentTime;
    audio.startLoop(soundId, getTickPosition(currentTime)).catch((error) => {
      errorLog.recordError('audio.startLoop', error);
      audioAdvancedAt = -Infinity;
    });
  };

  const alignWithAudio = (currentTime, audioPositionMs) => {
    audioAdvancedAt = currentTime;
    const offsetMs = getTickPosition(currentTime) - audioPositionMs;
    const wrappedOffsetMs = offsetMs - Math.round(offsetMs / loopDurationMs) * loopDurationMs;
    if (Math.abs(wrappedOffsetMs) > MAX_AUDIO_OFFSET_MS) startedAt = currentTime - audioPositionMs;
  };

  const emitTick = () => {
    const currentTime = clock.getCurrentTime();
    const audioPositionMs = tryDeviceCall(errorLog, 'audio.getLoopPosition', () => audio.getLoopPosition(soundId));
    // A player that never finishes buffering reports a constant position, and aligning with it would repeat one tickIndex.
    const isAudioAdvancing = audioPositionMs !== null && audioPositionMs !== previousAudioPositionMs;
    previousAudioPositionMs = audioPositionMs ?? 0;
    if (isAudioAdvancing) alignWithAudio(currentTime, audioPositionMs);
    else requestAudio(currentTime, audioPositionMs === null ? AUDIO_RETRY_INTERVAL_MS : BUFFERING_TIMEOUT_MS);

    const elapsedTickCount = Math.round((currentTime - startedAt) / TICK_INTERVAL_MS);
    tickTimeout = setTimeout(emitTick, Math.ceil(startedAt + (elapsedTickCount + 1) * TICK_INTERVAL_MS - currentTime));
    onTick({ tickIndex: elapsedTickCount % tickCount, hasSound: currentTime - audioAdvancedAt < AUDIO_RETRY_INTERVAL_MS });
  };

  emitTick();
  return () => {
    clearTimeout(tickTimeout);
    tryDeviceCall(errorLog, 'audio.stopLoop', () => audio.stopLoop(soundId));
  };
};
