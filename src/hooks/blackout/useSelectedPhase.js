import { useState } from 'react';
import { BLACKOUT_PHASES } from '../../content/blackout';
import { getPhaseAt } from '../../helpers/blackout/checklist';

/** Returns `[phase, selectPhase(phaseId)]`. It resets to the phase of the elapsed time when an event opens, ends or changes its start. */
export const useSelectedPhase = (openEvent, currentTime) => {
  const startedAt = openEvent?.startedAt;
  const defaultSelection = { startedAt, phase: getPhaseAt(openEvent ? currentTime - startedAt : 0) };
  const [selection, setSelection] = useState(defaultSelection);
  if (selection.startedAt !== startedAt) setSelection(defaultSelection);

  return [selection.phase, (phaseId) => setSelection({ startedAt, phase: BLACKOUT_PHASES.find(({ id }) => id === phaseId) })];
};
