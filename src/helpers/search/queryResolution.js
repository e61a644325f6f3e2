import { MIN_COVERAGE } from '../../config/search';
import { getGuide } from '../guides/guideLookup';
import { triageText } from '../triage/triage';
import { createGuideEntry } from './entries';
import { searchEntries } from './search';

const DANGER_SIGNS_GUIDE_ID = 'danger-signs';
const PLANT_AND_KNOT_CATEGORIES = ['plants', 'wild-plants', 'knots'];

/** The one article of those categories that treats a symptom. */
const PLANT_RASH_GUIDE_ID = 'plant-skin-contact';

/** Whether `entry` may be shown for a text with this `triage`, regardless of its rank. */
export const isEntryAllowed = ({ id, category }, { urgency, targets, excludedGuideIds, isSuicideRisk }) => {
  if (excludedGuideIds.includes(id)) return false;
  if (targets.some(({ guideId }) => guideId === id)) return true;
  if (isSuicideRisk) return category === 'first-aid';
  const isComplaint = urgency === 'emergency' || urgency === 'symptom';
  return !isComplaint || !PLANT_AND_KNOT_CATEGORIES.includes(category) || id === PLANT_RASH_GUIDE_ID;
};

/** Returns `result` with no excerpt, opening at the start of its entry. */
export const removePassage = ({ target: { stepId, sectionId, ...target }, ...result }) => ({ ...result, passage: null, target });

/** The danger-sign questions replace a guess: in an emergency with no target, and for a symptom with no guide. */
const listSupportedTargets = ({ urgency, targets, ageGroup }, hasGuide) => {
  const isUnclear = urgency === 'emergency' ? targets.length === 0 : urgency === 'symptom' && !hasGuide;
  return isUnclear ? [{ guideId: DANGER_SIGNS_GUIDE_ID, ageGroup, isAgeAssumed: true }] : targets;
};

/** A question keeps the passage that search found for it. An emergency opens where triage says, so that no step is skipped. */
const createSupportedResult = (target, rankedResults, { urgency }) => {
  const rankedResult = rankedResults.find(({ entry }) => entry.id === target.guideId);
  if (rankedResult?.passage && urgency !== 'emergency') return { ...rankedResult, isSupported: true };
  const unrankedResult = { entry: createGuideEntry(getGuide(target.guideId)), score: 0, matchedWords: [] };
  return { ...(rankedResult ?? unrankedResult), passage: null, target, isSupported: true };
};

/** After a suicide signal, an excerpt or a guide that the text does not itself describe could suggest a method. */
const listAllowedResults = (text, language, triage) => {
  const results = searchEntries(text, language).filter(({ entry }) => isEntryAllowed(entry, triage));
  return triage.isSuicideRisk ? results.filter(({ isDescribed }) => isDescribed).map(removePassage) : results;
};

/**
 * Joins triage and ranking for Search and Ask. Returns `{ triage, results, hasGuide }`. `results` have the shape of `searchEntries`;
 * those that the danger signs support come first, with `isSupported`. `hasGuide` is false when no result explains `text`.
 * The options are for a `text` that is only part of what the user means.
 */
export const resolveQuery = (text, language, { triage = triageText(text, language), isGuideAssumed = false } = {}) => {
  const rankedResults = listAllowedResults(text, language, triage);
  const hasGuide = isGuideAssumed || triage.targets.length > 0 || rankedResults.some(({ coverage }) => coverage >= MIN_COVERAGE);
  const targets = listSupportedTargets(triage, hasGuide);
  const supportedResults = targets.map((target) => createSupportedResult(target, rankedResults, triage));
  const otherResults = rankedResults.filter(({ entry }) => targets.every(({ guideId }) => guideId !== entry.id));

  return { triage, results: [...supportedResults, ...otherResults], hasGuide };
};
