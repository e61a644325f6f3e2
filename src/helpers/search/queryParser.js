import { negateTerm } from './analyzer';
import { isPunctuation } from './tokenizer';

/** "Hijo" and "poner" help to complete a keyword phrase, but say little alone. */
const WEAK_TERM_WEIGHT = 0.25;

/** A negated word still points to its topic: "no respira" is about breathing. */
const OPPOSITE_POLARITY_WEIGHT = 0.4;

const applyNegation = (candidates) =>
  candidates.flatMap(({ term, weight }) => [
    { term: negateTerm(term), weight },
    { term, weight: weight * OPPOSITE_POLARITY_WEIGHT, isOpposite: true },
  ]);

const listQueryWords = (tokens, prefixToken, analyzer) => {
  // A first word in progress can look like a stop word: "que" on the way to "quemadura".
  const words = tokens.length === 1 && prefixToken ? [{ word: prefixToken }] : analyzer.listContentWords(tokens);
  const distinctWords = new Map(words.map((word) => [`${word.word}/${word.isNegated}`, word])).values();
  return [...distinctWords].filter(({ word }) => word.length > 1);
};

const getCertainty = (candidates) => Math.max(0, ...candidates.map(({ weight, isCompletion }) => (isCompletion ? 1 : weight)));

/**
 * Reads `text` in the language of an index. `words` holds the `{ term, weight, isWeak?, isOpposite? }` candidates of each distinct
 * content word, and `clauseIndexes` its clause. `confidence`, from 0 to 1, is the share of the tokens that this language explains.
 */
export const parseQuery = (text, { analyzer, vocabulary, weakTerms, detectAgeGroup }) => {
  const tokens = analyzer.listTokens(text).flatMap(vocabulary.splitJoinedWords);
  const prefixToken = /[\p{L}\d]$/u.test(text) ? tokens.at(-1) : null;
  const contentWords = listQueryWords(tokens, prefixToken, analyzer).map(({ word, isNegated, clauseIndex }) => ({
    isNegated,
    clauseIndex,
    candidates: vocabulary.findCandidates(word, word === prefixToken),
  }));

  const wordCount = tokens.filter((token) => !isPunctuation(token)).length;
  const uncertainty = contentWords.reduce((sum, { candidates }) => sum + 1 - getCertainty(candidates), 0);
  const weighWeakTerm = ({ term, weight }) =>
    weakTerms.has(term) ? { term, weight: weight * WEAK_TERM_WEIGHT, isWeak: true } : { term, weight };
  const normalizedText = tokens.join(' ');

  return {
    words: contentWords.map(({ isNegated, candidates }) => (isNegated ? applyNegation(candidates) : candidates.map(weighWeakTerm))),
    clauseIndexes: contentWords.map(({ clauseIndex }) => clauseIndex),
    strongWordCount: contentWords.filter(({ candidates }) => !weakTerms.has(candidates[0]?.term)).length,
    confidence: 1 - uncertainty / Math.max(wordCount, 1),
    ageGroup: detectAgeGroup(tokens),
    isDetailQuestion: analyzer.detailQuestionPattern.test(normalizedText),
    isIngestionReport: analyzer.ingestionPattern.test(normalizedText),
    isDurationQuestion: analyzer.durationQuestionPattern.test(normalizedText),
  };
};
