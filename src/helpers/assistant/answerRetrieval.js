import { listEntries } from '../search/entries';
import { selectAnswerPassages } from './answerPassages';
import { formatEntryText, formatPassageText } from './embeddingTexts';
import { fuseResults } from './resultFusion';

/**
 * Resolves to `{ type: 'answer', results, passages }`, or to `{ type: 'noAnswer', results }` when no guide fits. `results` replace those
 * of `resolution`, and `passages` belong to the first; a tool has none. `computeCosines(cacheKey, texts)` resolves to the cosine of
 * each text with the question.
 */
export const retrieveAnswer = async (resolution, language, computeCosines) => {
  const entries = listEntries();
  const entryTexts = entries.map((entry) => formatEntryText(entry, language));
  const results = fuseResults(resolution, entries, await computeCosines(language, entryTexts));
  if (!resolution.hasGuide) return { type: 'noAnswer', results };

  const [{ entry, isSupported }] = results;
  // With no target, the supported result is the danger-sign questionnaire, which is to be answered and not quoted.
  const passages = isSupported && resolution.triage.targets.length === 0 ? [] : entry.listPassages();
  const passageTexts = passages.map((passage) => formatPassageText(passage, language));
  const cosines = await computeCosines(`${language}-${entry.id}`, passageTexts);
  return { type: 'answer', results, passages: selectAnswerPassages(results[0], passages, cosines) };
};
