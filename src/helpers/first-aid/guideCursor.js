import { AGE_GROUPS, GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { getGuide, getReachableSteps, getStep } from '../guides/guideLookup';

const findGuideIdsByAge = (guideId) => GUIDE_IDS_BY_AGE.find((guideIds) => Object.values(guideIds).includes(guideId));

export const isAgeDependent = (guide) => Boolean(findGuideIdsByAge(guide.id)) || guide.steps.some((step) => step.ageVariants);

/** True if another age group gets other instructions at `cursor`. A variant that changes only the illustration does not count. */
export const requiresAge = (cursor) =>
  Boolean(findGuideIdsByAge(cursor.guideId)) || Object.values(getStep(cursor).ageVariants ?? {}).some(({ title, text }) => title || text);

export const requiresBreaths = ({ ageGroup, isHypoxic }) => isHypoxic || ageGroup !== 'adult';

/** The link's `ageGroup`, or that of its guide, or undefined. An adult guide states no age, because links use it for every age. */
export const getStatedAgeGroup = ({ guideId, ageGroup }) => {
  const guideAgeGroup = AGE_GROUPS.find((candidate) => guideId && findGuideIdsByAge(guideId)?.[candidate] === guideId);
  return ageGroup ?? (guideAgeGroup === 'adult' ? undefined : guideAgeGroup);
};

/**
 * The cursor for a link, in the guide that serves `ageGroup`. A step that this age does not have resolves to the guide's shortcut,
 * or else its first step: a child's initial breaths become an adult's compressions.
 */
export const resolveCursor = ({ guideId, stepId, isHypoxic }, ageGroup) => {
  const guide = getGuide(findGuideIdsByAge(guideId)?.[ageGroup] ?? guideId);
  const isStepMissing = stepId && !getReachableSteps(guide, ageGroup).some((step) => step.id === stepId);
  const resolvedStepId = isStepMissing ? guide.shortcut?.stepId : stepId;
  return { guideId: guide.id, stepId: resolvedStepId ?? guide.steps[0].id, ageGroup, isHypoxic: Boolean(isHypoxic || guide.isHypoxic) };
};
