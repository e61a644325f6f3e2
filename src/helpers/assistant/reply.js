import { isCovertResolution, removeWeakPassage } from '../search/resolutionLayout';

const SHOWN_RESULT_COUNT = 3;

/** The missing-guide message already covers 'noAnswer'. */
const UNREPORTED_OUTCOME_TYPES = ['answer', 'noAnswer', 'refusal'];

/** Returns the outcome's type if it is the reason why the model gave no answer. */
const getFallbackReason = (outcome) => (!outcome || UNREPORTED_OUTCOME_TYPES.includes(outcome.type) ? null : outcome.type);

/** The guides that triage supports always stay. Search's first result is shown while the model runs. */
const listShownResults = ({ results, hasGuide }, outcome) => {
  const pendingResultCount = hasGuide ? 1 : 0;
  const resultCount = outcome ? SHOWN_RESULT_COUNT : pendingResultCount;
  return (outcome?.results ?? results).filter(({ isSupported }, rank) => isSupported || rank < resultCount);
};

/**
 * Returns `{ resolution, passages, relatedResults, fallbackReason }`: what Ask shows and says. `relatedResults` follow the passages,
 * except beside a supported guide, where `resolution` collapses them. A guide can be missing only once there is an outcome.
 */
export const createReply = ({ assessment, outcome }) => {
  const { triage } = assessment;
  const passages = outcome?.passages ?? [];
  const isQuoted = ({ passage }) => passages.some(({ text }) => text.es === passage?.text.es);
  const shownResults = listShownResults(assessment, outcome).map((result) => (isQuoted(result) ? { ...result, passage: null } : result));
  const startsWithPassages = passages.length > 0 && !shownResults[0].isSupported;

  return {
    resolution: {
      triage,
      results: startsWithPassages ? [] : shownResults,
      hasGuide: assessment.hasGuide || assessment.isRefused || !outcome,
    },
    passages,
    relatedResults: startsWithPassages ? shownResults.slice(1).map(removeWeakPassage) : [],
    fallbackReason: getFallbackReason(outcome),
  };
};

/** True if `exchange` is about a covert guide, or shows one. */
export const isCovertExchange = ({ assessment, outcome }) =>
  isCovertResolution(assessment) || isCovertResolution({ results: outcome?.results ?? [] });
