import { RESERVE_STAGES } from '../../config/blackout';

/**
 * The state at `time` of a reserve of `durationMs`, counted from `startedAt`. `currentStage` is the last of RESERVE_STAGES that is
 * due, or null, and `pendingStages` are the later ones. Each has its `dueAt`.
 */
export const getReserveStatus = ({ durationMs }, startedAt, time) => {
  const stages = RESERVE_STAGES.map((stage) => ({ ...stage, dueAt: startedAt + durationMs * stage.usedFraction }));
  return {
    durationMs,
    remainingMs: Math.max(0, startedAt + durationMs - time),
    currentStage: stages.findLast(({ dueAt }) => dueAt <= time) ?? null,
    pendingStages: stages.filter(({ dueAt }) => dueAt > time),
  };
};
