import { useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { requiresBreaths } from '../../helpers/first-aid/guideCursor';
import { selectCprStartTime } from '../../stores/incident/incidentStore';
import { useIsSilenced } from '../useIsSilenced';
import { useCprReminder } from './useCprReminder';
import { useMetronome } from './useMetronome';

/**
 * Owns the metronome, so that it continues across changes of step, age and layout. Returns null on a step that is not part of CPR.
 * `phase` is the step's `cprPhase`, and `tickStore` is the store of `useMetronome`.
 */
export const useCprSession = ({ cursor, step }) => {
  const getTime = useAppStore('incident', (state) => state.getTime);
  const recordedStartedAt = useAppStore('incident', selectCprStartTime);
  const [startedAt, setStartedAt] = useState(null);
  const [hasBreathsOverride, setHasBreaths] = useState(null);
  const [isPaused, setIsPaused] = useState(false);
  const isSilenced = useIsSilenced();
  const phase = step.cprPhase;
  const hasBreaths = hasBreathsOverride ?? requiresBreaths(cursor);
  const isRunning = phase === 'compressions' && !isPaused && !isSilenced;
  const tickStore = useMetronome({ isRunning, hasBreaths });
  useCprReminder({ isRunning, hasDefibrillator: step.hasDefibrillator });

  if (isPaused && phase !== 'compressions') setIsPaused(false);
  if (!phase && startedAt !== null) setStartedAt(null);
  if (!phase) return null;
  if (startedAt === null) setStartedAt(getTime());
  return {
    phase,
    startedAt: recordedStartedAt ?? startedAt,
    tickStore,
    hasBreaths,
    setHasBreaths,
    isPaused,
    togglePause: () => setIsPaused(!isPaused),
  };
};
