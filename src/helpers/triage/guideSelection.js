import {
  CONSCIOUS_PATIENT_GUIDE_IDS,
  EMERGENCY_SIGNS,
  GENERAL_GUIDE_IDS,
  IMMEDIATE_GUIDE_IDS,
  UNRESPONSIVE_GUIDE_IDS,
} from '../../content/triage/signs';

/** In a longer text, a single sign is often a coincidental match. */
const MAX_SINGLE_SIGN_TERM_COUNT = 20;

/** A longer text usually also gives a cause, which a general guide would ignore. */
const MAX_GENERAL_GUIDE_TERM_COUNT = 7;

/** Of three: several signs of the guide, a short text, and no sign of another cause. */
const MIN_CERTAINTY_CONDITION_COUNT = 2;

const isFirstGuideCertain = (guideIds, signCount, termCount) => {
  if (GENERAL_GUIDE_IDS.includes(guideIds[0])) return termCount <= MAX_GENERAL_GUIDE_TERM_COUNT;
  const causeCount = guideIds.filter((guideId) => !GENERAL_GUIDE_IDS.includes(guideId)).length;
  const hasConflict = causeCount > 1 && !IMMEDIATE_GUIDE_IDS.includes(guideIds[0]);
  const isShort = termCount <= MAX_SINGLE_SIGN_TERM_COUNT;
  return [signCount > 1, isShort, !hasConflict].filter(Boolean).length >= MIN_CERTAINTY_CONDITION_COUNT;
};

const isUnresponsiveGuide = (guideId) => UNRESPONSIVE_GUIDE_IDS.includes(guideId);

const orderForUnresponsivePatient = (guideIds) => {
  const isDeferred = (guideId) => CONSCIOUS_PATIENT_GUIDE_IDS.includes(guideId);
  return [...guideIds.filter((guideId) => !isDeferred(guideId)), ...guideIds.filter(isDeferred)];
};

/** Returns the guide of each danger sign that the text has, in the order of treatment. */
export const listSignGuideIds = (hasSign) => EMERGENCY_SIGNS.flatMap(([guideId, signs]) => signs.filter(hasSign).map(() => guideId));

/** Returns the guides to name, or none if the first would be a guess. */
export const selectEmergencyGuideIds = (signGuideIds, termCount) => {
  const guideIds = [...new Set(signGuideIds)];
  if (guideIds.some(isUnresponsiveGuide)) return orderForUnresponsivePatient(guideIds);
  const signCount = signGuideIds.filter((guideId) => guideId === guideIds[0]).length;
  return isFirstGuideCertain(guideIds, signCount, termCount) ? guideIds : [];
};
