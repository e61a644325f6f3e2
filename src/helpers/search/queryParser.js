import { sumBy } from '../collections/sumBy';
import { negateTerm } from './analyzer';
import { isPunctuation } from './tokenizer';

/** "Hijo" and "poner" help to complete a keyword phrase, but have little information alone. */
const WEAK_WORD_WEIGHT = 0.25;

/** A negated word still identifies its topic: "no respira" is about breathing. */
const OPPOSITE_POLARITY_WEIGHT = 0.4;

const applyNegation = (candidates) =>
  candidates.flatMap((candidate) => [
    { ...candidate, term: negateTerm(candidate.term) },
    { ...candidate, weight: candidate.weight * OPPOSITE_POLARITY_WEIGHT, isOpposite: true },
  ]);

const readWord = ({ word, isNegated = false }, isPrefix, { vocabulary, weakTerms }) => {
  const candidates = vocabulary.findCandidates(word, isPrefix);
  const term = candidates[0]?.term ?? word;
  const isWeak = !isNegated && weakTerms.has(term);

  return {
    term,
    isNegated,
    isWeak,
    weight: isWeak ? WEAK_WORD_WEIGHT : 1,
    candidates: isNegated ? applyNegation(candidates) : candidates,
    certainty: Math.max(0, ...candidates.map(({ weight, isCompletion }) => (isCompletion ? 1 : weight))),
    isIncomplete: isPrefix && vocabulary.isWordPrefix(word),
  };
};

const listDistinctWords = (words) => [...new Map(words.map((word) => [`${word.term}/${word.isNegated}`, word])).values()];

/** A complaint that follows an injury is not the everyday one: an earache after a blow has a guide. */
const markUncoveredWords = (words, { listUncoveredPhrases, injuryTerms }) => {
  const terms = words.flatMap(({ term, isNegated, candidates }) => (isNegated || candidates[0]?.isCompletion ? [] : term));
  const phrases = terms.flatMap((term) => listUncoveredPhrases(term)).filter((phrase) => phrase.every((term) => terms.includes(term)));
  const complaintTerms = phrases.flat();
  if (terms.some((term) => injuryTerms.includes(term) && !complaintTerms.includes(term))) return words;
  return words.map((word) => (complaintTerms.includes(word.term) ? { ...word, isUncovered: true, isIncomplete: false } : word));
};

/**
 * Reads `text` in the language of `index`. `confidence`, from 0 to 1, is the share of the tokens that this language explains.
 * `words` has one item for each distinct content word:
 * - `candidates`: its `{ term, weight, isOpposite? }` readings, none for an unknown word
 * - `certainty`: 1 for a known word or a prefix of one, less for a correction, 0 for an unknown word
 * - `isIncomplete`: whether it ends `text` and more letters can make it another word
 * - `isUncovered`: whether it is part of a complaint that has no guide
 */
export const parseQuery = (text, index) => {
  const { analyzer, vocabulary } = index;
  const tokens = analyzer.listTokens(text).flatMap((token) => vocabulary.splitJoinedWords(token));
  const prefixToken = /[\p{L}\d]$/u.test(text) ? tokens.at(-1) : null;
  // A first word in progress can look like a stop word: "que" on the way to "quemadura".
  const contentWords = tokens.length === 1 && prefixToken ? [{ word: prefixToken }] : analyzer.listContentWords(tokens);
  const readWords = contentWords.filter(({ word }) => word.length > 1).map((item) => readWord(item, item.word === prefixToken, index));
  const words = markUncoveredWords(listDistinctWords(readWords), index);
  const tokenCount = tokens.filter((token) => !isPunctuation(token)).length;
  const normalizedText = tokens.join(' ');

  return {
    words,
    confidence: 1 - sumBy(readWords, ({ certainty }) => 1 - certainty) / Math.max(tokenCount, 1),
    hasFinishedWord: words.some(({ isWeak, isIncomplete }) => !isWeak && !isIncomplete),
    isDetailQuestion: analyzer.detailQuestionPattern.test(normalizedText),
    isDurationQuestion: analyzer.durationQuestionPattern.test(normalizedText),
  };
};
