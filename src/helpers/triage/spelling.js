import { memoizeByKey } from '../collections/memoizeByKey';
import { getPhoneticKey } from '../text/phoneticKey';

// The shortest listed word that each kind of error is corrected to. Shorter ones have ordinary neighbours: "strike" and "stroke".
const MIN_HOMOPHONE_LENGTH = 4;
const MIN_PREFIX_LENGTH = 6;
const MIN_LENGTHS = { transposition: 6, omission: 8, substitution: 8 };
const MIN_VITAL_LENGTHS = { transposition: 4, omission: 5, substitution: 7 };

/** An extra letter counts as a substitution. */
const isTypingError = (typed, expected, minLengths = MIN_LENGTHS) => {
  if (expected.length < minLengths.transposition || Math.abs(typed.length - expected.length) > 1) return false;
  let index = 0;
  while (index < expected.length && typed[index] === expected[index]) index += 1;
  const hasEqualRest = (typedOffset, expectedOffset) => typed.slice(index + typedOffset) === expected.slice(index + expectedOffset);
  if (typed[index] === expected[index + 1] && typed[index + 1] === expected[index] && hasEqualRest(2, 2)) return true;
  // A different first or last letter usually makes another word.
  if (index === 0 || index >= expected.length - 1) return false;
  if (expected.length >= minLengths.omission && hasEqualRest(0, 1)) return true;
  return expected.length >= minLengths.substitution && (hasEqualRest(1, 1) || hasEqualRest(1, 0));
};

/** An error can make the typed prefix one letter longer or shorter. */
const matchesPrefix = (typed, prefix, isMatch) =>
  prefix.length >= MIN_PREFIX_LENGTH && [0, 1, -1].some((offset) => isMatch(typed.slice(0, prefix.length + offset), prefix));

/**
 * Returns a function from an unknown word to the members of `vitalWords` or `forms` that it misspells. A form that ends in * is a
 * prefix. For speed, it compares only forms with the same first two sounds, and computes the keys of one initial at a time, in one call.
 */
export const createSpellingCorrector = (forms, vitalWords, language) => {
  const getKey = (text) => (language === 'es' ? getPhoneticKey(text) : text);
  const listKeys = (texts) => getKey(texts.join(' ')).split(' ');
  const vitalKeys = listKeys(vitalWords);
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
    const vitalIndex = vitalKeys.findIndex((key) => key === typed || (key[0] === typed[0] && isTypingError(typed, key, MIN_VITAL_LENGTHS)));
    if (vitalIndex !== -1) return [vitalWords[vitalIndex]];

    const candidates = listCandidates(typed[0]).filter(({ key }) => key[1] === typed[1]);
    const filterForms = (isMatch) =>
      candidates
        .filter(({ key }) => (key.endsWith('*') ? matchesPrefix(typed, key.slice(0, -1), isMatch) : isMatch(typed, key)))
        .map(({ form }) => form);
    const homophones = filterForms((first, second) => first === second);
    return homophones.length > 0 ? homophones : filterForms(isTypingError);
  };
};
