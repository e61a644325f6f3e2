import { MIN_COVERAGE } from '../../config/search';
import { getGuide } from '../guides/guideLookup';
import { triageText } from '../triage/triage';
import { createGuideEntry } from './entries';
import { searchEntries } from './search';

export const SUICIDE_GUIDE_ID = 'suicidal-crisis';
const DANGER_SIGNS_GUIDE_ID = 'danger-signs';
const PLANT_AND_KNOT_CATEGORIES = ['plants', 'wild-plants', 'knots'];

/** The one article of those categories that treats a symptom. */
const PLANT_RASH_GUIDE_ID = 'plant-skin-contact';

/** Search's best guide joins those of triage with this coverage, and this many times the score of the second. */
const MIN_DOMINANT_COVERAGE = 0.7;
const MIN_DOMINANT_SCORE_RATIO = 1.3;

const hasTarget = (targets, entryId) => targets.some(({ guideId }) => guideId === entryId);

/** Whether `entry` may be shown for a text with this `triage`, regardless of its rank. */
export const isEntryAllowed = ({ id, category }, { urgency, targets, excludedGuideIds, isSuicideRisk }) => {
  if (excludedGuideIds.includes(id)) return false;
  if (hasTarget(targets, id)) return true;
  if (isSuicideRisk) return category === 'first-aid';
  const isComplaint = urgency === 'emergency' || urgency === 'symptom';
  return !isComplaint || !PLANT_AND_KNOT_CATEGORIES.includes(category) || id === PLANT_RASH_GUIDE_ID;
};

/** Returns `result` with no excerpt, opening at the start of its entry. */
export const removePassage = ({ target: { stepId, sectionId, ...target }, ...result }) => ({ ...result, passage: null, target });

/** The danger-sign questions replace a guess: in an emergency with no target, and for a symptom with no guide. */
const listTriageTargets = ({ urgency, targets, ageGroup }, hasGuide) => {
  const isUnclear = urgency === 'emergency' ? targets.length === 0 : urgency === 'symptom' && !hasGuide;
  return isUnclear ? [{ guideId: DANGER_SIGNS_GUIDE_ID, ageGroup, isAgeAssumed: true }] : targets;
};

/** Whether the best result is a guide that explains the text far better than any other. A rank is never a suicide signal. */
const hasDominantGuide = ([bestResult, secondResult]) =>
  bestResult?.entry.type === 'guide' &&
  bestResult.entry.id !== SUICIDE_GUIDE_ID &&
  bestResult.coverage >= MIN_DOMINANT_COVERAGE &&
  bestResult.score >= MIN_DOMINANT_SCORE_RATIO * (secondResult?.score ?? 0);

/** A sign can match by chance, so search may add one guide. It comes last, because triage orders the treatment. */
const listSupportedTargets = (triage, rankedResults, hasGuide) => {
  const targets = listTriageTargets(triage, hasGuide);
  if (targets.length === 0 || triage.isSuicideRisk || !hasDominantGuide(rankedResults)) return targets;
  const { target } = removePassage(rankedResults[0]);
  return hasTarget(targets, target.guideId) ? targets : [...targets, target];
};

/** A question keeps the passage that search found for it. An emergency opens where triage says, so that no step is skipped. */
const createSupportedResult = (target, rankedResults, { urgency }) => {
  const rankedResult = rankedResults.find(({ entry }) => entry.id === target.guideId);
  if (rankedResult?.passage && urgency !== 'emergency') return { ...rankedResult, isSupported: true };
  const unrankedResult = { entry: createGuideEntry(getGuide(target.guideId)), score: 0, matchedWords: [] };
  return { ...(rankedResult ?? unrankedResult), passage: null, target, isSupported: true };
};

/**
 * After a suicide signal, an excerpt or a guide that the text does not itself describe could suggest a method. Without one, the crisis
 * guide stays only in first rank, for a signal that triage missed: below it, it merely shares everyday words.
 */
const listAllowedResults = (text, language, triage) => {
  const results = searchEntries(text, language).filter(({ entry }) => isEntryAllowed(entry, triage));
  if (triage.isSuicideRisk) return results.filter(({ isDescribed }) => isDescribed).map(removePassage);
  return results.filter(({ entry }, rank) => rank === 0 || entry.id !== SUICIDE_GUIDE_ID);
};

/**
 * Joins triage and ranking for Search and Ask. Returns `{ triage, results, hasGuide }`. `results` have the shape of `searchEntries`;
 * those of `listSupportedTargets` come first, with `isSupported`. `hasGuide` is false when no result explains `text`.
 * The options are for a `text` that is only part of what the user means.
 */
export const resolveQuery = (text, language, { triage = triageText(text, language), isGuideAssumed = false } = {}) => {
  const rankedResults = listAllowedResults(text, language, triage);
  const hasGuide = isGuideAssumed || triage.targets.length > 0 || rankedResults.some(({ coverage }) => coverage >= MIN_COVERAGE);
  const targets = listSupportedTargets(triage, rankedResults, hasGuide);
  const supportedResults = targets.map((target) => createSupportedResult(target, rankedResults, triage));
  const otherResults = rankedResults.filter(({ entry }) => !hasTarget(targets, entry.id));

  return { triage, results: [...supportedResults, ...otherResults], hasGuide };
};
