import measureEditDistance from 'damerau-levenshtein';
import { AMBIGUOUS_MEDICINE_WORDS, MEDICINE_KINDS, MEDICINE_NAMES } from '../../content/assistant/medicines';
import { CORRECTED_CUE_WORDS, REPLACEMENTS, UNCORRECTED_WORDS } from '../../content/assistant/spelling';
import { foldText, removeRepeatedLetters } from '../search/tokenizer';
import { getPhoneticKey } from '../text/phoneticKey';

/** A shorter word is recognised only as listed, because too many ordinary words share its key. */
const MIN_CORRECTED_KEY_LENGTH = 4;

/** A shorter medicine name can be part of an ordinary word, or sound like an ordinary phrase. */
const MIN_SPLIT_NAME_LENGTH = 7;

const MAX_FRAGMENT_COUNT = 4;

const REPLACEMENT_PATTERN = new RegExp(`\\b(?:${Object.keys(REPLACEMENTS).join('|')})\\b`, 'g');

/** A candidate allows one edit for each member of `editLengths` that the longer key reaches. */
const createCandidates = (words, editLengths) => words.map((word) => ({ word, key: getPhoneticKey(word), editLengths }));

/** Names are misspelled more than ordinary words are, and have fewer neighbours. */
const CANDIDATES = [
  ...createCandidates([...CORRECTED_CUE_WORDS, ...MEDICINE_KINDS, ...AMBIGUOUS_MEDICINE_WORDS], [6, 12]),
  ...createCandidates(MEDICINE_NAMES, [6, 9, 11]),
];
const LISTED_WORDS = new Set(CANDIDATES.map(({ word }) => word));
const LISTED_KEYS = new Set(CANDIDATES.flatMap(({ word, key }) => [key, getPhoneticKey(`${word}s`)]));

/** The first letter is rarely the wrong one, so a difference there counts as an extra edit. */
const getMaxEditDistance = (key, candidate) =>
  candidate.editLengths.filter((length) => length <= Math.max(key.length, candidate.key.length)).length -
  (key[0] === candidate.key[0] ? 0 : 1);

const sortLetters = (key) => [...key].sort().join('');

/** Restores a missing space beside a listed word. */
const splitJoinedWord = (word) => {
  for (let index = 2; index < word.length - 1; index += 1) {
    const parts = [word.slice(0, index), word.slice(index)];
    const knownParts = parts.filter((part) => LISTED_WORDS.has(part));
    if (knownParts.length === 2 || knownParts.some((part) => part.length >= MIN_SPLIT_NAME_LENGTH && MEDICINE_NAMES.includes(part))) {
      return parts.join(' ');
    }
  }
  return word;
};

/** A key has no double letter, so a whole word and its neighbour can have the key of that word alone: "aspirina a". */
const isSplitWord = (fragments) => {
  const word = fragments.join('');
  const key = getPhoneticKey(word);
  return word.length >= MIN_SPLIT_NAME_LENGTH && LISTED_KEYS.has(key) && !fragments.map(getPhoneticKey).includes(key);
};

/** Dictation splits a word that it does not know: "a pire tal". */
const joinFragments = (tokens) => {
  const words = [];
  for (const token of tokens) {
    words.push(token);
    for (let count = 2; count <= Math.min(MAX_FRAGMENT_COUNT, words.length); count += 1) {
      const fragments = words.slice(-count);
      if (isSplitWord(fragments)) words.splice(-count, count, fragments.join(''));
    }
  }
  return words;
};

/** Two swapped letters are corrected even in a word that is too short for any other edit. */
const correctWord = (word) => {
  const key = getPhoneticKey(word);
  if (LISTED_WORDS.has(word) || UNCORRECTED_WORDS.includes(word) || key.length < MIN_CORRECTED_KEY_LENGTH) return word;
  let nearest = { word: splitJoinedWord(word), distance: Infinity };

  for (const candidate of CANDIDATES) {
    const maxDistance = getMaxEditDistance(key, candidate);
    if (Math.abs(key.length - candidate.key.length) > maxDistance) continue;
    const distance = measureEditDistance(key, candidate.key).steps;
    const isMatch = distance <= maxDistance || (distance === 1 && sortLetters(key) === sortLetters(candidate.key));
    if (isMatch && distance < nearest.distance) nearest = { word: candidate.word, distance };
  }
  return nearest.word;
};

/** Returns the words and numbers of `question`, folded and separated by single spaces, with medicines and cues spelled as listed. */
export const normalizeQuestion = (question) => {
  const tokens = removeRepeatedLetters(foldText(question.normalize('NFKC'))).match(/\p{L}+|\d+/gu) ?? [];
  return joinFragments(tokens)
    .join(' ')
    .replace(REPLACEMENT_PATTERN, (phrase) => REPLACEMENTS[phrase])
    .replace(/\p{L}+/gu, correctWord);
};
