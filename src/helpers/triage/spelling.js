import { getPhoneticKey } from '../text/phoneticKey';

/** Shorter words have too many ordinary neighbours: "cocina" and "cocaina", "strike" and "stroke". */
const MIN_EDITED_LENGTH = 8;
const MIN_TRANSPOSED_LENGTH = 5;
const MIN_CORRECTED_LENGTH = 4;
const BUCKET_PREFIX_LENGTH = 2;

const isTypingError = (typed, expected) => {
  if (expected.length < MIN_TRANSPOSED_LENGTH || Math.abs(typed.length - expected.length) > 1) return false;
  let index = 0;
  while (index < expected.length && typed[index] === expected[index]) index += 1;
  const hasEqualRest = (typedOffset, expectedOffset) => typed.slice(index + typedOffset) === expected.slice(index + expectedOffset);
  if (typed[index] === expected[index + 1] && typed[index + 1] === expected[index] && hasEqualRest(2, 2)) return true;
  return expected.length >= MIN_EDITED_LENGTH && (hasEqualRest(1, 1) || hasEqualRest(1, 0) || hasEqualRest(0, 1));
};

/** Returns a function from an unknown word to the members of `forms` that it misspells. A form that ends in * is a prefix. */
export const createSpellingCorrector = (forms, language) => {
  const getKey = (text) => (language === 'es' ? getPhoneticKey(text) : text);
  // One call for all forms, because each call runs several regular expressions.
  const keys = getKey(forms.join(' ')).split(' ');
  const indexesByPrefix = new Map();
  keys.forEach((key, index) => {
    const prefix = key.slice(0, BUCKET_PREFIX_LENGTH);
    if (!indexesByPrefix.get(prefix)?.push(index)) indexesByPrefix.set(prefix, [index]);
  });

  return (word) => {
    if (word.length < MIN_CORRECTED_LENGTH) return [];
    const typed = getKey(word);
    const candidateIndexes = indexesByPrefix.get(typed.slice(0, BUCKET_PREFIX_LENGTH)) ?? [];
    const filterForms = (isMatch) =>
      candidateIndexes
        .filter((index) => {
          if (!keys[index].endsWith('*')) return isMatch(typed, keys[index]);
          const prefix = keys[index].slice(0, -1);
          return [0, 1, -1].some((offset) => isMatch(typed.slice(0, prefix.length + offset), prefix));
        })
        .map((index) => forms[index]);
    const homophones = filterForms((first, second) => first === second);
    return homophones.length > 0 ? homophones : filterForms(isTypingError);
  };
};
