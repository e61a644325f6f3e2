import { GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { COMPLAINT_SIGNS, CONTRADICTING_SIGNS, LIFE_SAVING_SIGNS } from '../../content/triage/signs';
import { MIN_SUICIDE_WEIGHT, SUICIDE_CUES } from '../../content/triage/suicideCues';
import { MIN_EMERGENCY_WEIGHT, WEAK_SIGNS } from '../../content/triage/weakSigns';
import { isGeneralQuestion } from './generalQuestion';
import { listSignGuideIds, selectEmergencyGuideIds } from './guideSelection';
import { findPatientAge } from './patientAge';
import { markScopes } from './scopes';
import { createSignMatcher } from './signMatcher';
import { readTerms } from './terms';

const MAX_TARGET_COUNT = 3;
const SUICIDE_GUIDE_ID = 'suicidal-crisis';

const listGuideIds = (signsByGuide, hasSign) => signsByGuide.filter(([, signs]) => signs.some(hasSign)).map(([guideId]) => guideId);

const sumWeights = (weightedSigns, hasSign) =>
  weightedSigns.reduce((total, [weight, signs]) => total + weight * signs.filter(hasSign).length, 0);

const classifyReport = (hasSign, termCount, isSuicideRisk) => {
  const signGuideIds = listSignGuideIds(hasSign);
  const actionGuideIds = listGuideIds(LIFE_SAVING_SIGNS, hasSign);
  const complaintGuideIds = listGuideIds(COMPLAINT_SIGNS, hasSign);
  // Beside a suicide signal, an uncertain guide is better than no first aid.
  const namedGuideIds = isSuicideRisk ? signGuideIds : selectEmergencyGuideIds(signGuideIds, termCount);
  if (namedGuideIds.length > 0 || isSuicideRisk) {
    return { urgency: 'emergency', guideIds: [...namedGuideIds, ...actionGuideIds, ...complaintGuideIds] };
  }
  if (signGuideIds.length > 0) return { urgency: 'emergency', guideIds: [] };
  if (sumWeights(WEAK_SIGNS, hasSign) >= MIN_EMERGENCY_WEIGHT) return { urgency: 'emergency', guideIds: actionGuideIds };
  if (actionGuideIds.length > 0) return { urgency: 'lifeSavingQuestion', guideIds: actionGuideIds };
  return { urgency: complaintGuideIds.length > 0 || hasSign('complaint') ? 'symptom' : 'none', guideIds: complaintGuideIds };
};

/** Preparing for a hazard needs no call. */
const classifyQuestion = (hasSign) => {
  const emergencyGuideIds = hasSign('preparation|curiosity + hazard') ? [] : listSignGuideIds(hasSign);
  const guideIds = [...listGuideIds(LIFE_SAVING_SIGNS, hasSign), ...emergencyGuideIds];
  if (guideIds.length > 0) return { urgency: 'lifeSavingQuestion', guideIds };
  return { urgency: hasSign('complaint + !wildPlant') ? 'symptom' : 'none', guideIds };
};

const createTarget = (guideId, { ageGroup, isAgeAssumed }) => {
  if (ageGroup === 'adult') return { guideId };
  return { guideId: GUIDE_IDS_BY_AGE.find(({ adult }) => adult === guideId)?.[ageGroup] ?? guideId, ageGroup, isAgeAssumed };
};

/** The pipeline: words become terms, terms gain their scopes, and signs are matched against them. `triageText` describes the result. */
export const decideTriage = (text, language) => {
  const terms = readTerms(text, language);
  const age = findPatientAge(terms);
  const hasSign = createSignMatcher(markScopes(terms), age.years);

  const isSuicideRisk = hasSign('suicideSignal') || sumWeights(SUICIDE_CUES, hasSign) >= MIN_SUICIDE_WEIGHT;
  const { urgency, guideIds } =
    isGeneralQuestion(terms) && !isSuicideRisk ? classifyQuestion(hasSign) : classifyReport(hasSign, terms.length, isSuicideRisk);
  const excludedGuideIds = listGuideIds(CONTRADICTING_SIGNS, hasSign);
  const firstAidGuideIds = [...new Set(guideIds)].filter((guideId) => !excludedGuideIds.includes(guideId)).slice(0, MAX_TARGET_COUNT);
  const targets = [...firstAidGuideIds, ...(isSuicideRisk ? [SUICIDE_GUIDE_ID] : [])].map((guideId) => createTarget(guideId, age));

  return { urgency, targets, excludedGuideIds, isSuicideRisk, ageGroup: age.ageGroup };
};
