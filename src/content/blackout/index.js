import firstDay from './firstDay';
import firstHour from './firstHour';
import followingDays from './followingDays';

/**
 * The blackout checklists. A phase applies from `startHour` hours without power. A task is
 * `{ id, title, description, isLifeSafety?, factId?, links? }`; saved events refer to its `id`, which must never change.
 * `factId` is the key of HOUSEHOLD_FACTS that the task shows.
 */
export const BLACKOUT_PHASES = [firstHour, firstDay, followingDays];

export const BLACKOUT_TASKS = BLACKOUT_PHASES.flatMap((phase) => phase.tasks);
