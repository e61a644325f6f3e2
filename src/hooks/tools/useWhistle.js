import { useEffect } from 'react';
import { TONES } from '../../config/signals';
import { useIsScreenActive } from '../useIsScreenActive';
import { useWakeLock } from '../useWakeLock';
import { useIsInterruptedByCall } from './useIsInterruptedByCall';
import { useTone } from './useTone';
import { useTransientFlag } from './useTransientFlag';

/** The whistle sounds while it is held or latched. */
export const useWhistle = () => {
  const [isHeld, setIsHeld] = useTransientFlag();
  const [isLatched, setIsLatched] = useTransientFlag();
  const { setIsAudible, soundStatus } = useTone(TONES.whistle, useIsScreenActive());
  const isInterrupted = useIsInterruptedByCall(isLatched);
  const isSounding = (isHeld || isLatched) && !isInterrupted;
  useWakeLock(isHeld || isLatched);

  useEffect(() => {
    setIsAudible(isSounding);
  }, [isSounding, setIsAudible]);

  return { isSounding, isLatched, soundStatus, setIsHeld, setIsLatched };
};
