import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from '../useTranslation';
import { useSpokenCue } from './useSpokenCue';

/** Leaves a step when its `timeout` expires, whatever the state of the voice, a call or the screen's focus. */
export const useStepTimeout = ({ step, cue, expireTimeout }) => {
  const { localize } = useTranslation({ isSpoken: true });
  const handleTimeout = useEffectEvent(expireTimeout);
  const timeoutSeconds = step.timeout?.seconds;
  useSpokenCue(cue && localize(cue));

  useEffect(() => {
    if (!timeoutSeconds) return undefined;
    const timeout = setTimeout(() => handleTimeout(), timeoutSeconds * 1000);
    return () => clearTimeout(timeout);
  }, [step.id, timeoutSeconds]);
};
