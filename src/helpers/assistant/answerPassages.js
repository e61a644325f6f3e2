import { MAX_ANSWER_PASSAGE_COUNT } from '../../config/assistant';
import { resolveCursor } from '../first-aid/guideCursor';
import { getGuide, getStep } from '../guides/guideLookup';
import { compareByScore } from '../search/ranking';
import { formatPassageText } from './embeddingTexts';

/** A step can belong to another branch or skip those before it, and 'ifNoAnswer' applies only after a call has failed. */
const CONDITIONAL_PASSAGE_TYPES = ['step', 'ifNoAnswer'];

const getOpeningStep = (target) => getStep(resolveCursor(target, target.ageGroup ?? 'adult'));

/**
 * Resolves to the passages to quote for a result: the one that search selected, then those most similar to the question.
 * When search selected none, a guide with steps starts with the step at which it opens. First aid ends with when to call.
 */
export const selectAnswerPassages = async ({ entry, passage: searchPassage, target }, language, computeCosines) => {
  const passages = entry.listPassages().map((passage, index) => ({ ...passage, id: `${entry.id}/${index}`, entry }));
  const hasSteps = passages.some(({ type }) => type === 'step');
  const leadingText = (searchPassage ?? (hasSteps ? getOpeningStep(target) : null))?.text.es;
  const isLeading = ({ text }) => text.es === leadingText;
  const isClosing = (passage) => entry.category === 'first-aid' && passage.type === 'whenToCall' && !isLeading(passage);
  const closingPassages = passages.filter(isClosing);

  const candidates = passages.filter(({ type }) => !CONDITIONAL_PASSAGE_TYPES.includes(type));
  const candidateTexts = candidates.map((passage) => formatPassageText(passage, language));
  // The stored vectors of a covert guide would record that it was quoted.
  const cosines = getGuide(entry.id)?.isCovert ? candidates.map(() => 0) : await computeCosines(`${language}-${entry.id}`, candidateTexts);
  const similarPassages = candidates
    .map((passage, index) => ({ ...passage, score: cosines[index] }))
    .filter((passage) => !isLeading(passage) && !isClosing(passage))
    .sort(compareByScore);

  // A citation opens the guide at the age, and with the cause, that the question states.
  const { stepId, sectionId, ...guideTarget } = target;
  return [...passages.filter(isLeading), ...similarPassages]
    .slice(0, MAX_ANSWER_PASSAGE_COUNT - closingPassages.length)
    .concat(closingPassages)
    .map((passage) => ({ ...passage, target: { ...passage.target, ...guideTarget } }));
};
