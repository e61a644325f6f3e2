import { splitWords } from '../../content/assistant/splitWords';
import {
  BOUND_WORDS,
  JOINED_WORDS,
  NUMBER_WORDS,
  REPORT_WORDS,
  STOP_WORDS,
  UNCORRECTED_WORDS,
  VITAL_WORDS,
} from '../../content/triage/lexicon/functionWords';
import { memoizeByKey } from '../collections/memoizeByKey';
import { createLexiconIndex } from './lexiconIndex';
import { createSpellingCorrector } from './spelling';

const MIN_PREFIX_LENGTH = 3;
const MIN_WORD_LENGTH = 4;
const YEAR_PATTERN = /^(19|20)\d\d$/;
const SPANISH_SUFFIX_PATTERN = /(?<=...)(ecit|it|ill|isim)(?=[ao]$)/;

export const getStopWords = memoizeByKey((language) => new Set(splitWords(STOP_WORDS[language])));

/** Speech drops the d of a participle ("se ha caío", "morao"), and chat writes x for ch ("pexo"). */
const restoreStandardSpelling = (word) => word.replace(/([ai])(os?)$/, '$1d$2').replace('x', 'ch');

const getMasculine = (word) => (word.endsWith('a') ? `${word.slice(0, -1)}o` : word);

/**
 * The word, its possible singulars and, in Spanish, its masculine and its form without a diminutive or superlative. A stemmer would also
 * remove the tense, which separates an intention ("ahorcar") from an event ("ahorcado").
 */
const listBaseForms = (word, language) => {
  if (word.length < MIN_WORD_LENGTH) return [word];
  const singular = word.endsWith('s') ? word.slice(0, -1) : word;
  const forms = [word, singular, word.endsWith('es') ? word.slice(0, -2) : word];
  if (language !== 'es') return forms;
  const plain = singular.replace(SPANISH_SUFFIX_PATTERN, '');
  return [...forms, getMasculine(singular), plain, getMasculine(plain)];
};

/**
 * Returns `lookUpWord(word)`, which gives one token, or two for a missing space. A token is
 * `{ word, forms, phrases, value?, isStopWord, isDegree, isBound, isReportWord }`, where `phrases` are those that it can start.
 */
const createVocabulary = (language) => {
  const { forms, listPhrases } = createLexiconIndex(language);
  const stopWords = getStopWords(language);
  const boundWords = splitWords(BOUND_WORDS[language]);
  const joinedWords = splitWords(JOINED_WORDS[language]);
  const uncorrectedWords = splitWords(UNCORRECTED_WORDS[language]);
  const reportWords = splitWords(REPORT_WORDS[language]);
  const numbersByWord = new Map(splitWords(NUMBER_WORDS[language]).map((pair) => pair.split(':')));
  let correctSpelling;

  const listCategories = (form) => listPhrases(form).flatMap(({ meaning, slots }) => (slots.length === 0 ? meaning.category : []));

  const hasCategory = (wordForms, category) => wordForms.some((form) => listCategories(form).includes(category));

  const findListedForms = (word) => {
    if (stopWords.has(word)) return [word];
    const baseForms = [...new Set(listBaseForms(word, language))].filter((form) => forms.has(form) && !stopWords.has(form));
    // A word with a meaning of its own is not an inflection: "pica" is not the feminine of "pico".
    const meaningIndex = baseForms.findIndex((form) => listCategories(form).length > 0);
    const wordForms = meaningIndex === -1 ? baseForms : baseForms.slice(0, meaningIndex + 1);
    for (let length = MIN_PREFIX_LENGTH; length <= word.length; length += 1) {
      const prefix = `${word.slice(0, length)}*`;
      if (forms.has(prefix)) wordForms.push(prefix);
    }
    return wordForms;
  };

  const findCorrectedForms = (word) => {
    if (word.length < MIN_WORD_LENGTH || uncorrectedWords.includes(word)) return [];
    correctSpelling ??= createSpellingCorrector([...forms], splitWords(VITAL_WORDS[language]), language);
    return correctSpelling(word).flatMap((form) => (form.endsWith('*') ? form : findListedForms(form)));
  };

  const createToken = (word, wordForms = findListedForms(word), value = undefined) => ({
    word,
    forms: wordForms,
    phrases: wordForms.flatMap((form) => listPhrases(form)),
    value,
    isStopWord: stopWords.has(wordForms[0]),
    isDegree: hasCategory(wordForms, 'degree'),
    isBound: boundWords.includes(word),
    isReportWord: reportWords.includes(word),
  });

  /** Ordinary words also consist of two listed words, so one of the two must be a symptom or an ability. */
  const splitJoinedWords = (word) => {
    for (let index = 2; index <= word.length - MIN_WORD_LENGTH; index += 1) {
      const start = word.slice(0, index);
      if (!joinedWords.includes(start) && (index < MIN_WORD_LENGTH || !forms.has(start))) continue;
      const tokens = [createToken(start), createToken(word.slice(index))];
      const isComplaint = tokens.some((token) => hasCategory(token.forms, 'symptom') || hasCategory(token.forms, 'ability'));
      if (tokens[1].forms.length > 0 && isComplaint) return tokens;
    }
    return [createToken(word, [])];
  };

  return memoizeByKey((word) => {
    const value = Number(numbersByWord.get(word) ?? word.replace(',', '.'));
    if (!Number.isNaN(value)) return [createToken(word, ['#', YEAR_PATTERN.test(word) ? 'yyyy' : word], value)];
    let token = createToken(word);
    if (token.forms.length === 0 && language === 'es') token = createToken(restoreStandardSpelling(word));
    if (token.forms.length === 0) token = createToken(word, findCorrectedForms(word));
    return token.forms.length > 0 ? [token] : splitJoinedWords(word);
  });
};

export const getVocabulary = memoizeByKey(createVocabulary);
