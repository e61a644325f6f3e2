import { useEffect } from 'react';
import { Easing, ReduceMotion, useSharedValue, withSequence, withTiming } from 'react-native-reanimated';
import { TICK_INTERVAL_MS } from '../../config/metronome';

// With no sound the pulse is the instruction itself, so the value also changes under reduced motion.
const STROKE_TIMING = { duration: TICK_INTERVAL_MS / 2, easing: Easing.inOut(Easing.quad), reduceMotion: ReduceMotion.Never };

/** A shared value that is 1 (compressed) on each tick, when `count` changes, and 0 (released) halfway to the next. */
export const useCompressionDepth = (count) => {
  const depth = useSharedValue(1);

  useEffect(() => {
    if (count !== null) depth.set(withSequence(ReduceMotion.Never, withTiming(0, STROKE_TIMING), withTiming(1, STROKE_TIMING)));
  }, [count, depth]);

  return depth;
};
