import { AGE_GROUPS, GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { getGuide, getReachableSteps, getStep } from '../guides/guideLookup';

const findGuideIdsByAge = (guideId) => GUIDE_IDS_BY_AGE.find((guideIds) => Object.values(guideIds).includes(guideId));

export const hasAgeSpecificGuides = (guideId) => Boolean(findGuideIdsByAge(guideId));

export const isAgeDependent = (guide) => hasAgeSpecificGuides(guide.id) || guide.steps.some((step) => step.ageVariants);

/** True if another age group gets other instructions at `cursor`. A variant that changes only the illustration does not count. */
export const requiresAge = (cursor) =>
  hasAgeSpecificGuides(cursor.guideId) || Object.values(getStep(cursor).ageVariants ?? {}).some(({ title, text }) => title || text);

export const requiresBreaths = ({ ageGroup, isHypoxic, isContaminated }) => !isContaminated && (isHypoxic || ageGroup !== 'adult');

/** Mouth-to-mouth on a contaminated casualty can poison the rescuer. */
export const isStepSkipped = (step, { isContaminated }) => isContaminated && step.cprPhase === 'breaths';

/** The link's `ageGroup`, or that of its guide, or undefined. An adult guide states no age, because links use it for every age. */
export const getStatedAgeGroup = ({ guideId, ageGroup }) => {
  const guideAgeGroup = AGE_GROUPS.find((candidate) => guideId && findGuideIdsByAge(guideId)?.[candidate] === guideId);
  return ageGroup ?? (guideAgeGroup === 'adult' ? undefined : guideAgeGroup);
};

/**
 * The cursor for a link, in the guide that serves `ageGroup`. A step that this age does not have resolves to the guide's shortcut,
 * or else its first step: a child's initial breaths become an adult's compressions.
 */
export const resolveCursor = ({ guideId, stepId, isHypoxic, isContaminated }, ageGroup) => {
  const guide = getGuide(findGuideIdsByAge(guideId)?.[ageGroup] ?? guideId);
  const isStepMissing = stepId && !getReachableSteps(guide, ageGroup).some((step) => step.id === stepId);
  const resolvedStepId = isStepMissing ? guide.shortcut?.stepId : stepId;
  // A guide with `isHypoxic` states a new cause, and its own steps can teach breaths.
  const cause = { isHypoxic: Boolean(isHypoxic || guide.isHypoxic), isContaminated: Boolean(isContaminated && !guide.isHypoxic) };
  const cursor = { guideId: guide.id, stepId: resolvedStepId ?? guide.steps[0].id, ageGroup, ...cause };
  const step = getStep(cursor);
  return isStepSkipped(step, cause) ? { ...cursor, stepId: step.nextStepId } : cursor;
};
