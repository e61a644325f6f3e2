import { AGE_STEP, AGE_TIMEOUT_SECONDS } from '../../content/guides/first-aid/shared-steps/ageStep';
import { getStep } from '../guides/guideLookup';
import { isGuardedStep } from './outcomeGuard';

/** The step that the player shows: the cursor's own, or the age question that precedes it. Before a guarded step, that question waits. */
export const getPlayerStep = ({ cursor, pendingLink }) => {
  const step = getStep(cursor);
  if (!pendingLink) return step;
  if (isGuardedStep(step)) return { ...AGE_STEP, type: 'question' };
  return { ...AGE_STEP, nextStepId: step.id, timeout: step.cprPhase && { seconds: AGE_TIMEOUT_SECONDS, stepId: step.id } };
};

/** True if Read aloud leaves `step` when its speech and its `durationSeconds` have elapsed. */
export const advancesAfterSpeech = (step) => step.type === 'action' && Boolean(step.nextStepId);

/** True if only a tap leaves `step`. */
export const waitsForTap = (step) => !advancesAfterSpeech(step) && !step.timeout;
