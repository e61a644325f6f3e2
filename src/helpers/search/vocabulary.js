import measureEditDistance from 'damerau-levenshtein';
import { memoizeByKey } from '../collections/memoizeByKey';
import { findValue } from './sortedTable';

const MIN_JOINED_WORD_LENGTH = 7;
const MAX_CANDIDATE_COUNT = 3;
const INFLECTION_WEIGHT = 0.9;
const COMPLETION_WEIGHT = 0.8;
const CORRECTION_WEIGHT = 0.6;

/** A word allows one edit for each of these lengths that it reaches. */
const EDIT_LENGTHS = [4, 9];

/** Matches the words of similar length with at most `editCount` letters that `word` lacks: a superset of those within that distance. */
const createSimilarWordPattern = (word, editCount) =>
  new RegExp(
    ` (?=\\w{${word.length - editCount},${word.length + editCount}} )[${word}]*(?:[^ ${word}][${word}]*){0,${editCount}}(?= )`,
    'g'
  );

/** Returns the words that differ from `word` by one edit of the first letter. */
const listInitialEdits = (word, letters) => [
  word.slice(1),
  word[1] + word[0] + word.slice(2),
  ...letters.flatMap((letter) => [letter + word, letter + word.slice(1)]),
];

/**
 * Resolves query words to index terms. Completion and correction compare whole words, because a stem is often shorter than a prefix
 * and a typing error changes the stem. A query word has only letters and digits, so it is safe in a pattern.
 * Each value of `wordListsByInitial` is one string of words between spaces, those of the most important term first.
 */
export const createVocabulary = ({ wordListsByInitial, termsByWord, wordsByTerm }, analyzer) => {
  const listWords = (term) => findValue(wordsByTerm, term) ?? [];
  const isIndexedWord = (word) => findValue(termsByWord, word) !== undefined;
  const matchWords = (initial, pattern) => (wordListsByInitial[initial]?.match(pattern) ?? []).map((match) => match.trim());

  const createCandidates = (words, properties) => {
    const terms = new Set();
    for (const word of words) {
      if (terms.add(findValue(termsByWord, word)).size === MAX_CANDIDATE_COUNT) break;
    }
    return [...terms].map((term) => ({ term, ...properties }));
  };

  const findCompletions = memoizeByKey((word) =>
    createCandidates(matchWords(word[0], new RegExp(` ${word}\\w+`, 'g')), { weight: COMPLETION_WEIGHT, isCompletion: true })
  );

  const findCorrections = memoizeByKey((word) => {
    const maxDistance = EDIT_LENGTHS.filter((length) => length <= word.length).length;
    if (maxDistance === 0) return [];
    const similarWords = [
      ...matchWords(word[0], createSimilarWordPattern(word, maxDistance)),
      ...listInitialEdits(word, Object.keys(wordListsByInitial)).filter(isIndexedWord),
    ];
    const distances = similarWords.map((similarWord) => measureEditDistance(word, similarWord).steps);
    const minDistance = Math.min(maxDistance, ...distances);
    const nearestWords = similarWords.filter((_, index) => distances[index] === minDistance);
    return createCandidates(nearestWords, { weight: CORRECTION_WEIGHT ** minDistance });
  });

  /** Returns the term of an inflection or diminutive that the content lacks, such as "dedito". */
  const findInflectedTerm = (word) =>
    [word, analyzer.removeDiminutive(word)].map(analyzer.getTerm).find((term) => listWords(term).length > 0);

  /** Returns the `{ term, weight, isCompletion? }` readings of `word`, the most certain first. An exact match has weight 1. */
  const findCandidates = (word, isPrefix) => {
    const exactTerm = findValue(termsByWord, word);
    if (exactTerm) return [{ term: exactTerm, weight: 1 }];
    const term = findInflectedTerm(word);
    const completions = isPrefix ? findCompletions(word) : [];
    if (term && completions[0]?.term !== term) return [{ term, weight: INFLECTION_WEIGHT }, ...completions];
    return completions.length > 0 ? completions : findCorrections(word);
  };

  const isKnownWord = (word) => word.length > 1 && (analyzer.stopWords.has(word) || isIndexedWord(word));

  /** Returns whether more letters can turn `word` into a stop word or a word with another meaning. A plural is not one. */
  const isWordPrefix = (word) =>
    findCompletions(word).some(({ term }) => term !== findValue(termsByWord, word)) ||
    [...analyzer.stopWords].some((stopWord) => stopWord.startsWith(word));

  /** Restores a missing space, as in "norespira". Returns one token or two. */
  const splitJoinedWords = memoizeByKey((token) => {
    if (token.length < MIN_JOINED_WORD_LENGTH || isKnownWord(token)) return [token];
    const splits = Array.from(token, (_, index) => [token.slice(0, index), token.slice(index)]);
    const words = splits.find((parts) => parts.every(isKnownWord));
    return words && !findInflectedTerm(token) && findCompletions(token).length === 0 ? words : [token];
  });

  const hasWordForm = (word) => isKnownWord(word) || findInflectedTerm(word) !== undefined;

  return { findCandidates, hasWordForm, isWordPrefix, splitJoinedWords, listWords };
};
