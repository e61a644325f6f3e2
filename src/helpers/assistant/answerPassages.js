import { MAX_ANSWER_PASSAGE_COUNT } from '../../config/assistant';
import { resolveCursor } from '../first-aid/guideCursor';
import { getStep } from '../guides/guideLookup';
import { compareByScore } from '../search/ranking';
import { formatPassageText } from './embeddingTexts';

const getOpeningStep = (target) => getStep(resolveCursor(target, target.ageGroup ?? 'adult'));

/**
 * Resolves to the passages to quote for a result: the one that search selected, then those most similar to the question.
 * The model never selects a first-aid step, which can belong to another branch or skip the steps before it. Such an answer starts
 * with the step at which the guide opens.
 */
export const selectAnswerPassages = async ({ entry, passage: searchPassage, target }, language, computeCosines) => {
  const isFirstAid = entry.category === 'first-aid';
  const passages = entry.listPassages().map((passage, index) => ({ ...passage, id: `${entry.id}/${index}`, entry }));
  const leadingText = (searchPassage ?? (isFirstAid ? getOpeningStep(target) : null))?.text.es;
  const isLeading = ({ text }) => text.es === leadingText;

  const candidates = passages.filter(({ type }) => !isFirstAid || type !== 'step');
  const candidateTexts = candidates.map((passage) => formatPassageText(passage, language));
  const cosines = await computeCosines(`${language}-${entry.id}`, candidateTexts);
  const similarPassages = candidates
    .map((passage, index) => ({ ...passage, score: cosines[index] }))
    .filter((passage) => !isLeading(passage))
    .sort(compareByScore);

  // A citation opens the guide at the age, and with the cause, that the question states.
  const { stepId, sectionId, ...guideTarget } = target;
  return [...passages.filter(isLeading), ...similarPassages]
    .slice(0, MAX_ANSWER_PASSAGE_COUNT)
    .map((passage) => ({ ...passage, target: { ...passage.target, ...guideTarget } }));
};
