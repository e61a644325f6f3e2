import { ARTICLES, GUIDES } from '../../content/guides';

const GUIDES_BY_ID = new Map([...GUIDES, ...ARTICLES].map((guide) => [guide.id, guide]));

const applyVariants = (step, ageGroup, { isHypoxic, isContaminated }) => {
  const ageStep = { ...step, ...(isHypoxic && step.hypoxicVariant), ...step.ageVariants?.[ageGroup] };
  return isContaminated ? { ...ageStep, ...ageStep.contaminatedVariant } : ageStep;
};

export const getGuide = (guideId) => GUIDES_BY_ID.get(guideId);

export const isArticle = (guide) => 'sections' in guide;

export const getCoverIllustrationId = (guide) => guide.illustrationId ?? guide.steps[0].illustrationId;

/** `cause` is `{ isHypoxic?, isContaminated? }`. */
export const getStepsForAge = (guide, ageGroup, cause = guide) => guide.steps.map((step) => applyVariants(step, ageGroup, cause));

/** Takes a cursor, the player's position: `{ guideId, stepId, ageGroup, isHypoxic, isContaminated }`. */
export const getStep = ({ guideId, stepId, ageGroup, ...cause }) => {
  const step = getGuide(guideId).steps.find(({ id }) => id === stepId);
  return applyVariants(step, ageGroup, cause);
};

/** The steps of its own guide, `guideId`, that a step's Next, timeout or choices lead to. */
export const getLinkedStepIds = ({ nextGuideId, nextStepId, timeout = {}, choices = [] }, guideId) =>
  [{ guideId: nextGuideId, stepId: nextStepId }, timeout, ...choices]
    .filter((link) => link.stepId && (link.guideId ?? guideId) === guideId)
    .map((link) => link.stepId);

/** The `steps` of the guide `guideId` that the first of them leads to, in reading order. */
export const filterReachableSteps = (steps, guideId) => {
  const reachableIds = new Set([steps[0].id]);
  for (const stepId of reachableIds) {
    getLinkedStepIds(
      steps.find((step) => step.id === stepId),
      guideId
    ).forEach((linkedId) => reachableIds.add(linkedId));
  }
  return steps.filter((step) => reachableIds.has(step.id));
};

/** An age variant can bypass steps that do not apply to that age. */
export const getReachableSteps = (guide, ageGroup, cause) => filterReachableSteps(getStepsForAge(guide, ageGroup, cause), guide.id);
