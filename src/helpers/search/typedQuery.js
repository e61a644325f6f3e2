import { DEESCALATION_DELAY_MS, ESCALATION_DELAY_MS } from '../../config/search';
import { triageText } from '../triage/triage';
import { resolveQuery } from './queryResolution';
import { hasFinishedWord } from './search';

// A state is `{ query, resolution, settleDelayMs?, hasLayoutShifted? }`. With `settleDelayMs`, `resolution` is provisional, and
// `settleQuery` must replace it once typing has paused for that long.

export const EMPTY_QUERY_STATE = { query: '', resolution: null };

const URGENCIES = ['none', 'symptom', 'lifeSavingQuestion', 'emergency'];
const UNFINISHED_WORD_PATTERN = /[^\s.,;:?!]$/;

const getSeverity = ({ urgency, isSuicideRisk }) => URGENCIES.indexOf(urgency) + Number(isSuicideRisk);

/** False when `query` replaces `previousQuery` at once, as pasted text and an example do. */
const isIncrementalEdit = (previousQuery, query) =>
  previousQuery !== '' &&
  (query.startsWith(previousQuery) || previousQuery.startsWith(query) || Math.abs(query.length - previousQuery.length) <= 1);

const resolvePausedQuery = (query, language) => resolveQuery(query, language, { isGuideAssumed: !hasFinishedWord(query, language) });

/**
 * Returns the state for `query`. A prefix can mean something else ("gas" in "gasolina", "no respira" in "no respira bien"), so during
 * typing the urgency only rises, at the end of a word, and no guide is reported as missing. The results follow every keystroke.
 */
export const changeQuery = (state, query, language) => {
  if (query === '') return EMPTY_QUERY_STATE;
  if (!isIncrementalEdit(state.query, query)) return { query, resolution: resolvePausedQuery(query, language) };

  const latestTriage = triageText(query, language);
  const severityChange = getSeverity(latestTriage) - getSeverity(state.resolution.triage);
  const isEscalationPending = severityChange > 0 && UNFINISHED_WORD_PATTERN.test(query);
  const triage = isEscalationPending || severityChange < 0 ? state.resolution.triage : latestTriage;

  return {
    query,
    resolution: resolveQuery(query, language, { triage, isGuideAssumed: state.resolution.hasGuide }),
    settleDelayMs: isEscalationPending ? ESCALATION_DELAY_MS : DEESCALATION_DELAY_MS,
  };
};

/** With `isSubmitted`, the last word is finished. */
export const settleQuery = (state, language, { isSubmitted = false } = {}) => {
  if (state.query === '') return state;
  const resolution = isSubmitted ? resolveQuery(state.query, language) : resolvePausedQuery(state.query, language);
  const hasLayoutShifted =
    getSeverity(resolution.triage) !== getSeverity(state.resolution.triage) || resolution.hasGuide !== state.resolution.hasGuide;
  return { query: state.query, resolution, hasLayoutShifted };
};
