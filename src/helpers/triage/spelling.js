import { memoizeByKey } from '../collections/memoizeByKey';
import { getPhoneticKey } from '../text/phoneticKey';

// The shortest listed word that each kind of error is corrected to. Shorter ones have ordinary neighbours: "strike" and "stroke".
const MIN_HOMOPHONE_LENGTH = 4;
const MIN_PREFIX_LENGTH = 6;
const MIN_TRANSPOSITION_LENGTH = 6;
const MIN_EDIT_LENGTH = 8;

const isTypingError = (typed, expected, minEditLength = MIN_EDIT_LENGTH) => {
  if (expected.length < MIN_TRANSPOSITION_LENGTH || Math.abs(typed.length - expected.length) > 1) return false;
  let index = 0;
  while (index < expected.length && typed[index] === expected[index]) index += 1;
  const hasEqualRest = (typedOffset, expectedOffset) => typed.slice(index + typedOffset) === expected.slice(index + expectedOffset);
  if (typed[index] === expected[index + 1] && typed[index + 1] === expected[index] && hasEqualRest(2, 2)) return true;
  // A different first or last letter usually makes another word.
  const isEditable = expected.length >= minEditLength && index > 0 && index < expected.length - 1;
  return isEditable && (hasEqualRest(1, 1) || hasEqualRest(1, 0) || hasEqualRest(0, 1));
};

/** An error can make the typed prefix one letter longer or shorter. */
const matchesPrefix = (typed, prefix, isMatch) =>
  prefix.length >= MIN_PREFIX_LENGTH && [0, 1, -1].some((offset) => isMatch(typed.slice(0, prefix.length + offset), prefix));

/** Returns the member of `vitalWords` that `word` is one error away from, whatever its length. */
export const findMisspelledWord = (word, vitalWords) => vitalWords.find((vitalWord) => isTypingError(word, vitalWord, 0));

/**
 * Returns a function from an unknown word to the members of `forms` that it misspells. A form that ends in * is a prefix. For speed,
 * it compares only forms with the same first two sounds, and computes the keys of one initial at a time, in one call.
 */
export const createSpellingCorrector = (forms, language) => {
  const getKey = (text) => (language === 'es' ? getPhoneticKey(text) : text);
  const listKeys = (texts) => getKey(texts.join(' ')).split(' ');
  const formsByStart = {};
  forms.forEach((form) => (formsByStart[form.slice(0, 2)] ??= []).push(form));
  const starts = Object.keys(formsByStart);
  const startKeys = listKeys(starts);

  const listCandidates = memoizeByKey((initial) => {
    const initialForms = starts.flatMap((start, index) => (startKeys[index][0] === initial ? formsByStart[start] : []));
    return listKeys(initialForms).map((key, index) => ({ key, form: initialForms[index] }));
  });

  return (word) => {
    const typed = getKey(word);
    if (typed.length < MIN_HOMOPHONE_LENGTH) return [];
    const candidates = listCandidates(typed[0]).filter(({ key }) => key[1] === typed[1]);
    const filterForms = (isMatch) =>
      candidates
        .filter(({ key }) => (key.endsWith('*') ? matchesPrefix(typed, key.slice(0, -1), isMatch) : isMatch(typed, key)))
        .map(({ form }) => form);
    const homophones = filterForms((first, second) => first === second);
    return homophones.length > 0 ? homophones : filterForms(isTypingError);
  };
};
