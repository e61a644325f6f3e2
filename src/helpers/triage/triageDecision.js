import { GUIDE_IDS_BY_AGE } from '../../content/ageGroups';
import { COMPLAINT_SIGNS, CONTRADICTING_SIGNS, EMERGENCY_SIGNS, LIFE_SAVING_SIGNS } from '../../content/triage/signs';
import { MIN_EMERGENCY_WEIGHT, WEAK_SIGNS } from '../../content/triage/weakSigns';
import { findPatientAge } from './patientAge';
import { markScopes } from './scopes';
import { createSignMatcher } from './signMatcher';
import { readTerms } from './terms';

const MAX_TARGET_COUNT = 3;
const SUICIDE_GUIDE_ID = 'suicidal-crisis';

const listGuideIds = (signsByGuide, hasSign) => signsByGuide.filter((entry) => entry[1].some(hasSign)).map((entry) => entry[0]);

const sumWeakSigns = (hasSign) => WEAK_SIGNS.reduce((total, [weight, signs]) => total + weight * signs.filter(hasSign).length, 0);

/** `hasReportedSign` reads what the text says is happening. `hasSign` also reads its general questions. */
const classifyUrgency = (hasReportedSign, hasSign, isSuicideRisk) => {
  const emergencyGuideIds = listGuideIds(EMERGENCY_SIGNS, hasReportedSign);
  const actionGuideIds = listGuideIds(LIFE_SAVING_SIGNS, hasSign);
  const complaintGuideIds = listGuideIds(COMPLAINT_SIGNS, hasReportedSign);
  if (emergencyGuideIds.length > 0 || isSuicideRisk) {
    return { urgency: 'emergency', guideIds: [...emergencyGuideIds, ...actionGuideIds, ...complaintGuideIds] };
  }
  if (sumWeakSigns(hasReportedSign) >= MIN_EMERGENCY_WEIGHT) return { urgency: 'emergency', guideIds: actionGuideIds };

  const isAboutEmergency = hasSign('generalQuestion|preparation|curiosity') && !hasSign('preparation|curiosity + hazard');
  const questionGuideIds = [...actionGuideIds, ...(isAboutEmergency ? listGuideIds(EMERGENCY_SIGNS, hasSign) : [])];
  if (questionGuideIds.length > 0) return { urgency: 'lifeSavingQuestion', guideIds: questionGuideIds };

  return { urgency: complaintGuideIds.length > 0 || hasReportedSign('complaint') ? 'symptom' : 'none', guideIds: complaintGuideIds };
};

const createTarget = (guideId, { ageGroup, isAgeAssumed }) => {
  if (ageGroup === 'adult') return { guideId };
  return { guideId: GUIDE_IDS_BY_AGE.find(({ adult }) => adult === guideId)?.[ageGroup] ?? guideId, ageGroup, isAgeAssumed };
};

export const decideTriage = (text, language) => {
  const plainTerms = readTerms(text, language);
  const age = findPatientAge(plainTerms);
  const terms = markScopes(plainTerms);
  const reportedTerms = terms.filter((term) => !term.isHypothetical);
  const hasSign = createSignMatcher(terms, age.years);
  const hasReportedSign = reportedTerms.length === terms.length ? hasSign : createSignMatcher(reportedTerms, age.years);

  const isSuicideRisk = hasSign('suicideSignal');
  const excludedGuideIds = listGuideIds(CONTRADICTING_SIGNS, hasSign);
  const { urgency, guideIds } = classifyUrgency(hasReportedSign, hasSign, isSuicideRisk);
  const firstAidGuideIds = [...new Set(guideIds)].filter((guideId) => !excludedGuideIds.includes(guideId)).slice(0, MAX_TARGET_COUNT);
  const targets = [...firstAidGuideIds, ...(isSuicideRisk ? [SUICIDE_GUIDE_ID] : [])].map((guideId) => createTarget(guideId, age));

  return { urgency, targets, excludedGuideIds, isSuicideRisk, ageGroup: age.ageGroup };
};
