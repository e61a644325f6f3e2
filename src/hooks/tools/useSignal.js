import { useEffect, useId, useState } from 'react';
import { TONES } from '../../config/signals';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { runSignal } from '../../controllers/runSignal';
import { createMorseTimeline } from '../../helpers/tools/morseTimeline';
import { useWakeLock } from '../useWakeLock';
import { useIsInterruptedByCall } from './useIsInterruptedByCall';
import { useTone } from './useTone';
import { useTransientFlag } from './useTransientFlag';

/**
 * Sends `letters`, from encodeMorse, by `lightSource` ('torch', 'screen' or null) and by sound if `hasSound`.
 * `segment` is the current segment of the timeline or null, and `screenLightMode` is the `mode` for ScreenLight.
 */
export const useSignal = ({ letters, lightSource = null, hasSound = false, isRepeating = true, isInitiallyRunning = false }) => {
  const { clock } = useServices();
  const { acquireTorch, releaseTorch, setIsLit, turnOffFlashlight } = useAppStore('torch');
  const ownerId = useId();
  const [isRunning, setIsRunning] = useTransientFlag(isInitiallyRunning);
  const [segment, setSegment] = useState(null);
  const isInterrupted = useIsInterruptedByCall(isRunning && hasSound);
  const { setIsAudible, soundStatus } = useTone(TONES.morse, isRunning && hasSound && !isInterrupted);
  const activeSource = isRunning ? lightSource : null;
  useWakeLock(isRunning);

  useEffect(() => {
    if (activeSource === 'torch') acquireTorch(ownerId);
    // A steady torch would mask the flashing screen.
    if (activeSource === 'screen') turnOffFlashlight();
    return () => releaseTorch(ownerId);
  }, [acquireTorch, activeSource, ownerId, releaseTorch, turnOffFlashlight]);

  useEffect(() => {
    if (!isRunning) return undefined;
    const onSegment = (nextSegment) => {
      setIsLit(ownerId, nextSegment.isOn);
      setIsAudible(nextSegment.isOn);
      setSegment(nextSegment);
    };
    const stopSignal = runSignal(clock, createMorseTimeline(letters), { isRepeating, onSegment, onEnd: () => setIsRunning(false) });
    return () => {
      stopSignal();
      setSegment(null);
    };
  }, [clock, isRepeating, isRunning, letters, ownerId, setIsAudible, setIsLit, setIsRunning]);

  const flashMode = segment?.isOn ? 'white' : 'black';
  return { isRunning, setIsRunning, segment, soundStatus, screenLightMode: activeSource === 'screen' ? flashMode : null };
};
