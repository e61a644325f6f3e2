import { MAX_ANSWER_PASSAGE_COUNT } from '../../config/assistant';
import { resolveCursor } from '../first-aid/guideCursor';
import { getStep } from '../guides/guideLookup';
import { compareByScore } from '../search/ranking';

const getOpeningStep = (target) => getStep(resolveCursor(target, target.ageGroup ?? 'adult'));

/**
 * Returns the members of `passages` to quote for `result`: the one that search selected, then those with the highest `cosines`.
 * The model never selects a first-aid step, which can belong to another branch or skip the steps before it. Such an answer starts
 * with the step at which the guide opens.
 */
export const selectAnswerPassages = ({ entry, passage: searchPassage, target }, passages, cosines) => {
  const isFirstAid = entry.category === 'first-aid';
  const leadingText = (searchPassage ?? (isFirstAid ? getOpeningStep(target) : null))?.text.es;
  const isLeading = ({ text }) => text.es === leadingText;

  return passages
    .map((passage, index) => ({ ...passage, id: `${entry.id}/${index}`, entry, score: isLeading(passage) ? Infinity : cosines[index] }))
    .filter((passage) => isLeading(passage) || !isFirstAid || passage.type !== 'step')
    .sort(compareByScore)
    .slice(0, MAX_ANSWER_PASSAGE_COUNT);
};
