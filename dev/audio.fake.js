import { METRONOME_PATTERNS, TICK_INTERVAL_MS } from '../src/config/metronome';
import { TONES } from '../src/config/signals';

const LOOP_DURATIONS_MS = Object.fromEntries([
  ...Object.values(METRONOME_PATTERNS).map(({ soundId, tickCount }) => [soundId, tickCount * TICK_INTERVAL_MS]),
  ...Object.values(TONES).map(({ soundId, durationSeconds }) => [soundId, durationSeconds * 1000]),
]);

export const createFakeAudioService = ({ callState, clock }) => {
  const loopsBySoundId = new Map();
  let isFailing = false;

  const isPlaying = (soundId) => loopsBySoundId.get(soundId)?.pausedAt === null;

  const playLoop = async (soundId, volume, resumePositionMs = 0) => {
    if (!LOOP_DURATIONS_MS[soundId]) throw new Error(`Unknown soundId "${soundId}"`);
    if (isFailing) throw new Error('Audio session activation failed');
    if (loopsBySoundId.has(soundId) && !isPlaying(soundId)) {
      Object.assign(loopsBySoundId.get(soundId), { startedAt: clock.getCurrentTime() - resumePositionMs, pausedAt: null });
      return;
    }
    const loop = { startedAt: clock.getCurrentTime(), pausedAt: null };
    loopsBySoundId.set(soundId, loop);
    // The adapter creates its player asynchronously, so a volume set before the promise resolves is lost.
    await Promise.resolve();
    loop.volume = volume;
  };

  const interruptPlayback = () => {
    for (const loop of loopsBySoundId.values()) loop.pausedAt ??= clock.getCurrentTime();
  };

  const resumePlayback = () => {
    for (const loop of loopsBySoundId.values()) {
      if (loop.pausedAt !== null) loop.startedAt += clock.getCurrentTime() - loop.pausedAt;
      loop.pausedAt = null;
    }
  };

  // As on iOS, a call pauses playback and its end resumes it.
  callState.subscribe((isCallActive) => (isCallActive ? interruptPlayback() : resumePlayback()));

  return {
    startLoop: (soundId, resumePositionMs) => playLoop(soundId, 1, resumePositionMs),
    startMutedLoop: (soundId) => playLoop(soundId, 0),
    setLoopVolume: (soundId, volume) => {
      if (loopsBySoundId.has(soundId)) loopsBySoundId.get(soundId).volume = volume;
    },
    stopLoop: (soundId) => void loopsBySoundId.delete(soundId),
    getLoopPosition: (soundId) =>
      isPlaying(soundId) ? (clock.getCurrentTime() - loopsBySoundId.get(soundId).startedAt) % LOOP_DURATIONS_MS[soundId] : null,
    isPlaying,
    isAudible: (soundId) => isPlaying(soundId) && loopsBySoundId.get(soundId).volume > 0,
    interruptPlayback,
    setIsFailing: (value) => {
      isFailing = value;
    },
  };
};
