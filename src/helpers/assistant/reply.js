import { getGuide } from '../guides/guideLookup';
import { isCovertResolution } from '../search/resolutionLayout';

const FALLBACK_RESULT_COUNT = 3;

/** In an emergency, a passage of a guide that no danger sign supports would be a guess. */
const listShownPassages = ({ triage, results }, { passages = [] } = {}) =>
  triage.urgency === 'emergency'
    ? passages.filter((passage) => results.some(({ entry, isSupported }) => isSupported && entry.id === passage.entry.id))
    : passages;

/** Returns the outcome's type if it says why the model gave no answer. "There is no guide" already says what 'noAnswer' would. */
const getFallbackReason = (outcome, hasGuide) => {
  const unreportedTypes = ['answer', 'refusal', ...(hasGuide ? [] : ['noAnswer'])];
  return !outcome || unreportedTypes.includes(outcome.type) ? null : outcome.type;
};

/**
 * Returns `{ resolution, passages, fallbackReason }`: what Ask shows and says. The guides that triage supports always stay. Search's
 * first result stands in while the model works, and its first three when there is no answer. Only then can a guide be missing.
 */
export const createReply = ({ assessment, outcome }) => {
  const passages = listShownPassages(assessment, outcome);
  const isUnanswered = Boolean(outcome) && passages.length === 0;
  const pendingResultCount = !outcome && assessment.hasGuide ? 1 : 0;
  const isQuoted = ({ passage }) => passages.some(({ text }) => text.es === passage?.text.es);

  const results = assessment.results
    .filter(({ isSupported }, rank) => isSupported || rank < (isUnanswered ? FALLBACK_RESULT_COUNT : pendingResultCount))
    .map((result) => (isQuoted(result) ? { ...result, passage: null } : result));
  const hasGuide = assessment.hasGuide || assessment.isRefused || !isUnanswered;
  return { resolution: { triage: assessment.triage, results, hasGuide }, passages, fallbackReason: getFallbackReason(outcome, hasGuide) };
};

/** True if `exchange` is about a covert guide, or quotes one. */
export const isCovertExchange = ({ assessment, outcome }) =>
  isCovertResolution(assessment) || Boolean(outcome?.passages?.some(({ entry }) => getGuide(entry.id)?.isCovert));
