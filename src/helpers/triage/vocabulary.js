import { splitWords } from '../../content/assistant/splitWords';
import { LEXICON } from '../../content/triage/lexicon';
import { BOUND_WORDS, JOINED_WORDS, NUMBER_WORDS, POSSESSIVES, STOP_WORDS, VITAL_WORDS } from '../../content/triage/lexicon/functionWords';
import { memoizeByKey } from '../collections/memoizeByKey';
import { createSpellingCorrector, findMisspelledWord } from './spelling';

const MIN_PREFIX_LENGTH = 3;
const MIN_INFLECTED_LENGTH = 4;
const SPANISH_SUFFIX_PATTERN = /(?<=...)(ecit|it|ill|isim)(?=[ao]$)/;

export const getStopWords = memoizeByKey((language) => new Set(splitWords(STOP_WORDS[language])));

const appendValue = (valuesByKey, key, value) => valuesByKey.get(key)?.push(value) ?? valuesByKey.set(key, [value]);

/** A form is a word or a prefix as the lexicon writes it. A phrase's `slots` hold the accepted forms of each word after its first. */
const indexLexicon = (language) => {
  const conceptsByForm = new Map();
  const phrasesByForm = new Map();
  const forms = new Set();
  for (const [category, entries] of Object.entries(LEXICON)) {
    for (const concept of Object.keys(entries)) {
      const concepts = [concept, category];
      entries[concept][language].split(',').forEach((phrase) => {
        const slots = phrase
          .trim()
          .split(' ')
          .map((slot) => slot.split('|'));
        slots.forEach((slot) => slot.forEach((form) => forms.add(form)));
        slots
          .shift()
          .forEach((form) =>
            slots.length > 0 ? appendValue(phrasesByForm, form, { slots, concepts }) : appendValue(conceptsByForm, form, concepts)
          );
      });
    }
  }
  return { conceptsByForm, phrasesByForm, forms };
};

/** Speech drops the d of a participle: "se ha caío", "morao". */
const restoreParticiple = (word) => word.replace(/([ai])(os?)$/, '$1d$2');

const getMasculine = (word) => (word.endsWith('a') ? `${word.slice(0, -1)}o` : word);

/** The word, its possible singulars and, in Spanish, its masculine and its form without a diminutive or superlative. */
const listBaseForms = (word, language) => {
  if (word.length < MIN_INFLECTED_LENGTH) return [word];
  const singular = word.endsWith('s') ? word.slice(0, -1) : word;
  const forms = [word, singular, word.endsWith('es') ? word.slice(0, -2) : word];
  if (language !== 'es') return forms;
  const plain = singular.replace(SPANISH_SUFFIX_PATTERN, '');
  return [...forms, getMasculine(singular), plain, getMasculine(plain)];
};

/**
 * Returns `lookUpWord(word)`, which gives one token, or two for a missing space. A token is
 * `{ word, forms, concepts, phrases, value, isStopWord, isBound, isPossessive }`, where `phrases` are those that it can start.
 */
const createVocabulary = (language) => {
  const { conceptsByForm, phrasesByForm, forms } = indexLexicon(language);
  const stopWords = getStopWords(language);
  const boundWords = splitWords(BOUND_WORDS[language]);
  const joinedWords = splitWords(JOINED_WORDS[language]);
  const vitalWords = splitWords(VITAL_WORDS[language]);
  const possessives = splitWords(POSSESSIVES[language]);
  const numbersByWord = new Map(splitWords(NUMBER_WORDS[language]).map((pair) => pair.split(':')));
  let correctSpelling;

  const findForms = (word) => {
    if (stopWords.has(word)) return [word];
    const baseForms = listBaseForms(word, language);
    // A word with a meaning of its own is not an inflection: "pica" is not the feminine of "pico".
    const meaningIndex = baseForms.findIndex((form) => conceptsByForm.has(form));
    const candidates = meaningIndex === -1 ? baseForms : baseForms.slice(0, meaningIndex + 1);
    for (let length = MIN_PREFIX_LENGTH; length <= word.length; length += 1) candidates.push(`${word.slice(0, length)}*`);
    return candidates.filter((form, index) => forms.has(form) && candidates.indexOf(form) === index);
  };

  const createToken = (word, wordForms, value) => ({
    word,
    forms: wordForms,
    concepts: wordForms.flatMap((form) => conceptsByForm.get(form) ?? []).flat(),
    phrases: wordForms.flatMap((form) => phrasesByForm.get(form) ?? []),
    value,
    isStopWord: stopWords.has(word),
    isBound: boundWords.includes(word),
    isPossessive: possessives.includes(word),
  });

  /** Ordinary words also consist of two listed words, so one of the two must be a symptom or an ability. */
  const splitJoinedWords = (word) => {
    for (let index = 2; index <= word.length - MIN_INFLECTED_LENGTH; index += 1) {
      const start = word.slice(0, index);
      const isJoinedWord = joinedWords.includes(start);
      if (!isJoinedWord && (index < MIN_INFLECTED_LENGTH || !forms.has(start))) continue;
      const tokens = [start, word.slice(index)].map((part) => createToken(part, findForms(part)));
      const isComplaint = tokens.some(({ concepts }) => concepts.includes('symptom') || concepts.includes('ability'));
      if (tokens[1].forms.length > 0 && isComplaint) return tokens;
    }
    return [createToken(word, [])];
  };

  return memoizeByKey((word) => {
    const value = Number(numbersByWord.get(word) ?? word.replace(',', '.'));
    if (!Number.isNaN(value)) return [createToken(word, ['#', word], value)];
    const spelling = language === 'es' && findForms(word).length === 0 ? restoreParticiple(word) : word;
    const listedForms = findForms(spelling);
    if (listedForms.length > 0) return [createToken(spelling, listedForms)];
    const vitalWord = findMisspelledWord(word, vitalWords);
    if (vitalWord) return [createToken(word, findForms(vitalWord))];
    correctSpelling ??= createSpellingCorrector([...forms], language);
    const correctedForms = correctSpelling(word);
    if (correctedForms.length > 0) return [createToken(word, correctedForms)];
    return splitJoinedWords(word);
  });
};

export const getVocabulary = memoizeByKey(createVocabulary);
