import { WEIGHT_TERMS } from '../../content/assistant/dosageCues';
import { LEAFLET_SEARCH_URL, LEAFLETS } from '../../content/assistant/leaflets';
import { removePassage, resolveQuery, SUICIDE_GUIDE_ID } from '../search/queryResolution';
import { compileCues } from './cuePatterns';
import { isDosageQuestion, removeCircumstances, removeDosageWords } from './dosageDetection';
import { normalizeQuestion } from './normalizeQuestion';

/** A dose by weight is usually a child's. */
const WEIGHT_PATTERN = compileCues([...WEIGHT_TERMS, 'kgs|weighs']);

const findLeaflet = (text, ageGroup) => {
  const leaflets = LEAFLETS.filter(({ words }) => text.split(' ').some((word) => words.includes(word)));
  const isAboutChild = ageGroup !== 'adult' || WEIGHT_PATTERN.test(text);
  const isSuitable = leaflets.length === 1 && !(leaflets[0].isAdultProduct && isAboutChild);
  return isSuitable ? leaflets[0] : { url: LEAFLET_SEARCH_URL };
};

/**
 * Returns the guides of `triage`, or else the one that the rest of `text` describes: search associates every medicine with poisoning.
 * They have no passage, because beside a refusal an amount in an excerpt would read as the dose.
 */
const listSituationResults = (text, language, triage) => {
  const { results, hasGuide } = resolveQuery(`${removeDosageWords(text)} `, language, { triage });
  const isSituationGuide = ({ entry, passage, isDescribed }) =>
    hasGuide && entry.type === 'guide' && entry.id !== SUICIDE_GUIDE_ID && (isDescribed || (entry.category === 'first-aid' && !passage));
  return results.filter((result, rank) => result.isSupported || (rank === 0 && isSituationGuide(result))).map(removePassage);
};

/**
 * Decides, without a model, what `question` needs. Returns the result of `resolveQuery` with `isRefused`, for a dose question, and
 * `leaflet`, which is `{ url, product? }` or null. A suicide signal gets no leaflet.
 */
export const assessQuestion = (question, language) => {
  const text = normalizeQuestion(question);
  // The trailing space marks the last word as finished.
  const resolution = resolveQuery(`${question} `, language);
  const { triage } = resolution;
  const isRefused = isDosageQuestion(triage.urgency === 'emergency' ? removeCircumstances(text) : text);
  if (!isRefused) return { ...resolution, isRefused, leaflet: null };

  const results = listSituationResults(text, language, triage);
  const leaflet = triage.isSuicideRisk ? null : findLeaflet(text, triage.ageGroup);
  return { triage, results, hasGuide: results.length > 0, isRefused, leaflet };
};
