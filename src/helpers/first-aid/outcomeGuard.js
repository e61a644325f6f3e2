import { OUTCOMES } from '../../content/outcomes';
import { filterReachableSteps, getGuide, getStep, getStepsForAge } from '../guides/guideLookup';

const QUESTION_FIELDS = ['title', 'text', 'choices'];

export const isGuardedStep = ({ outcome }) => Boolean(OUTCOMES[outcome]?.isGuarded);

const isSameQuestion = (cursor, otherCursor) => QUESTION_FIELDS.every((field) => getStep(cursor)[field] === getStep(otherCursor)[field]);

/**
 * The `clearedStepIds` of `previousCursor` that still hold at `cursor`. Another guide or an urgent outcome discards them all.
 * A question that is asked again, or that differs at the new age, needs a new answer.
 */
const listClearedStepIds = (cursor, previousCursor) => {
  const step = getStep(cursor);
  if (cursor.guideId !== previousCursor.guideId || (step.outcome && !isGuardedStep(step))) return [];
  return previousCursor.clearedStepIds.filter(
    (stepId) => stepId !== cursor.stepId && isSameQuestion({ ...cursor, stepId }, { ...previousCursor, stepId })
  );
};

/** True if `step` is guarded and every route to it takes the explicit no of a question that is not in `clearedStepIds`. */
export const isStepBlocked = (step, { guideId, ageGroup, clearedStepIds }) => {
  if (!isGuardedStep(step)) return false;
  const steps = getStepsForAge(getGuide(guideId), ageGroup).map(({ choices, ...fields }) => ({
    ...fields,
    choices: choices?.filter((choice) => !choice.rulesOutDanger || clearedStepIds.includes(fields.id)),
  }));
  return !filterReachableSteps(steps, guideId).some(({ id }) => id === step.id);
};

/**
 * Adds `clearedStepIds`, the danger questions that the user has answered with an explicit no, to `cursor`.
 * A cursor on a blocked step moves to the guide's first step.
 */
export const guardCursor = (cursor, previousCursor) => {
  const clearedCursor = { ...cursor, clearedStepIds: listClearedStepIds(cursor, previousCursor) };
  if (!isStepBlocked(getStep(cursor), clearedCursor)) return clearedCursor;
  return { ...cursor, stepId: getGuide(cursor.guideId).steps[0].id, clearedStepIds: [] };
};
