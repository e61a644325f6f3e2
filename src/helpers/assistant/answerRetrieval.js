import { MIN_COVERAGE } from '../../config/search';
import { memoizeByKey } from '../collections/memoizeByKey';
import { listEntries } from '../search/entries';
import { selectAnswerPassages } from './answerPassages';
import { listEntryTexts } from './embeddingTexts';
import { computeMean, fuseResults, isRankedByModel } from './resultFusion';

const ENTRIES = listEntries().filter(isRankedByModel);

const getEntryTexts = memoizeByKey((language) => ENTRIES.map((entry) => listEntryTexts(entry, language)));

/** Resolves to the mean cosine of the texts of each of ENTRIES. */
const computeEntryCosines = async (language, computeCosines) => {
  const allTexts = getEntryTexts(language).flat();
  const cosines = await computeCosines(language, allTexts);
  const cosinesByText = new Map(allTexts.map((text, index) => [text, cosines[index]]));
  return getEntryTexts(language).map((texts) => computeMean(texts.map((text) => cosinesByText.get(text))));
};

/** A guide that explains little of the question is only listed. So is the danger-sign questionnaire, which is supported with no target. */
const isQuotable = ({ isSupported, coverage }, { targets }) => (isSupported ? targets.length > 0 : coverage >= MIN_COVERAGE);

/**
 * Resolves to `{ type: 'answer', results, passages }`, or to `{ type: 'noAnswer', results }` when no guide fits. `results` replace those
 * of `resolution`, and `passages` belong to the first; a tool has none. `computeCosines(cacheKey, texts)` resolves to the cosine of
 * each text with the question.
 */
export const retrieveAnswer = async (resolution, language, computeCosines) => {
  const results = fuseResults(resolution, ENTRIES, await computeEntryCosines(language, computeCosines));
  // Search's coverage separates out-of-scope questions; the cosines do not.
  if (!resolution.hasGuide) return { type: 'noAnswer', results };

  const passages = isQuotable(results[0], resolution.triage) ? await selectAnswerPassages(results[0], language, computeCosines) : [];
  return { type: 'answer', results, passages };
};
