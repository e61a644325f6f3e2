import { KEYWORDS, MONTH_NAMES } from './labelVocabulary';

const DIGITS_BY_LOOKALIKE = { O: 0, o: 0, Q: 0, D: 0, I: 1, i: 1, l: 1, Z: 2, z: 2, S: 5, s: 5, G: 6, B: 8 };
const LOOKALIKES_BY_LETTER = { O: '0Q', I: '1L', L: '1', S: '5', G: '6', B: '8' };

/** Returns a character class of `digits` and their lookalikes. */
const createDigitClass = (digits) => {
  const lookalikes = Object.keys(DIGITS_BY_LOOKALIKE).filter((letter) => digits.includes(DIGITS_BY_LOOKALIKE[letter]));
  return `[${digits}${lookalikes.join('')}]`;
};

export const DIGIT_OR_LOOKALIKE = createDigitClass('0123456789');

export const replaceLookalikes = (text) => text.replace(/[A-Z]/gi, (letter) => DIGITS_BY_LOOKALIKE[letter] ?? letter);

/** Returns each spelling of `name` with one misread letter. */
const listMisreadings = (name) =>
  [...name].flatMap((letter, index) =>
    [...(LOOKALIKES_BY_LETTER[letter] ?? '')].map((lookalike) => name.slice(0, index) + lookalike + name.slice(index + 1))
  );

const ABBREVIATIONS = MONTH_NAMES.flat().filter((name) => name.length === 3);
const ABBREVIATIONS_BY_MISREADING = new Map(ABBREVIATIONS.flatMap((name) => listMisreadings(name).map((misreading) => [misreading, name])));

const DAY = `${createDigitClass('0123')}${DIGIT_OR_LOOKALIKE}|\\d`;
const MONTH = `${createDigitClass('0')}${DIGIT_OR_LOOKALIKE}|${createDigitClass('1')}${createDigitClass('012')}`;
const CENTURY = createDigitClass('2') + createDigitClass('0');
const SHORT_YEAR = createDigitClass('1234') + DIGIT_OR_LOOKALIKE;
const YEAR = `(?:${CENTURY})?${SHORT_YEAR}`;
const MONTH_NAME = [...MONTH_NAMES.flat(), ...ABBREVIATIONS_BY_MISREADING.keys()]
  .join('|')
  .replace(/[A-Z]/g, (letter) => `[${letter}${letter.toLowerCase()}]`);

/** A date may touch a letter only with a true digit. */
const compileDate = (source) => new RegExp(`(?:\\b|(?<=[A-Z])(?=\\d))${source}(?:\\b|(?<=\\d)(?=[A-Z]))`, 'g');

const NUMERIC_DATES = [
  `(${DAY})( ?[ ./-] ?)(${MONTH})\\2${YEAR}`,
  `(${DAY})([./-])\\d\\2${YEAR}`,
  `${YEAR}([./-])(${MONTH})\\1(${DAY})`,
  `(${MONTH})[./-]${YEAR}`,
  `(?:(${DAY})(${MONTH}))?${CENTURY}${SHORT_YEAR}`,
  // Without a keyword, six such characters are usually a lot number.
  `(?<=(?:${KEYWORDS.expiry.join('|')})\\W{0,3})(${DAY})(${MONTH})${SHORT_YEAR}`,
].map(compileDate);

const NAMED_DATES = [
  // The lookahead keeps "MARZO" from being read as "MAR 20".
  `((?:${DAY})[ ./-]?)?(${MONTH_NAME})(?![Zz][Oo0]\\b)([ ./-]?${YEAR})`,
  `(${DAY})(${MONTH_NAME})()`,
].map(compileDate);

/** A run with no true digit, such as "IS" or "DO", is a word, unless it has only the lookalikes of 0 and 1. */
const repairNumbers = (text) => text.replace(/\w+/g, (run) => (/\d|^[OIl][OI]$|^[Ol]l$/.test(run) ? replaceLookalikes(run) : run));

const repairNamedDate = (_date, day = '', monthName, year) =>
  repairNumbers(day) + (ABBREVIATIONS_BY_MISREADING.get(monthName.toUpperCase()) ?? monthName) + repairNumbers(year);

/** Corrects the letters that OCR reads for digits, and the reverse, wherever `text` has the shape of a date. */
export const repairMisreadDates = (text) => {
  let result = text;
  for (const pattern of NUMERIC_DATES) result = result.replace(pattern, repairNumbers);
  for (const pattern of NAMED_DATES) result = result.replace(pattern, repairNamedDate);
  return result;
};
