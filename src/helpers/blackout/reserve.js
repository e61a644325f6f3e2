import { RESERVE_STAGES } from '../../config/blackout';

/** A reserve is in use once it is entered, so a later `eventStartedAt` does not extend it. */
export const getReserveStartTime = ({ enteredAt, isRenewed }, eventStartedAt) =>
  isRenewed ? enteredAt : Math.min(enteredAt, eventStartedAt);

/**
 * The state of `reserve` at `time`. `currentStage` is the last of RESERVE_STAGES that is due, or null, and `pendingStages` are the
 * later ones. Each has its `dueAt`.
 */
export const getReserveStatus = (reserve, eventStartedAt, time) => {
  const { durationMs } = reserve;
  const startedAt = getReserveStartTime(reserve, eventStartedAt);
  const stages = RESERVE_STAGES.map((stage) => ({ ...stage, dueAt: startedAt + durationMs * stage.usedFraction }));
  return {
    durationMs,
    remainingMs: Math.max(0, startedAt + durationMs - time),
    currentStage: stages.findLast(({ dueAt }) => dueAt <= time) ?? null,
    pendingStages: stages.filter(({ dueAt }) => dueAt > time),
  };
};
