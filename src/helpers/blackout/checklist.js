import { millisecondsInHour } from 'date-fns/constants';
import { DRAFT_LIFETIME_MS } from '../../config/blackout';
import { BLACKOUT_PHASES, BLACKOUT_TASKS } from '../../content/blackout';

/** A negative `elapsedMs` gives the first phase. */
export const getPhaseAt = (elapsedMs) =>
  BLACKOUT_PHASES.findLast((phase) => Math.max(0, elapsedMs) >= phase.startHour * millisecondsInHour);

/** The unchecked life-safety tasks of the other phases. */
export const getPinnedTasks = (phase, checkedTaskIds) =>
  BLACKOUT_TASKS.filter((task) => task.isLifeSafety && !phase.tasks.includes(task) && !checkedTaskIds.includes(task.id));

/** The checked tasks of `openEvent`, or else those of `draft` until it expires. */
export const getCheckedTaskIds = ({ openEvent, draft }, currentTime) => {
  if (openEvent) return openEvent.tickedTaskIds;
  return draft && Math.abs(currentTime - draft.updatedAt) < DRAFT_LIFETIME_MS ? draft.tickedTaskIds : [];
};
