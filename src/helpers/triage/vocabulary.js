import { splitWords } from '../../content/assistant/splitWords';
import { LEXICON } from '../../content/triage/lexicon';
import { BOUND_WORDS, NUMBER_WORDS, POSSESSIVES, STOP_WORDS } from '../../content/triage/lexicon/functionWords';
import { memoizeByKey } from '../collections/memoizeByKey';
import { createSpellingCorrector } from './spelling';

const MIN_PREFIX_LENGTH = 3;
const MIN_JOINED_WORD_LENGTH = 7;
const MIN_INFLECTED_LENGTH = 4;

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

/** The word, then its possible singulars, then its masculine. */
const listBaseForms = (word, language) => {
  if (word.length < MIN_INFLECTED_LENGTH) return [word];
  const singular = word.endsWith('s') ? word.slice(0, -1) : word;
  const isFeminine = language === 'es' && singular.endsWith('a');
  return [word, singular, word.endsWith('es') ? word.slice(0, -2) : word, isFeminine ? `${singular.slice(0, -1)}o` : word];
};

/**
 * Returns `lookUpWord(word)`, which gives one token, or two for a missing space. A token is
 * `{ word, forms, concepts, phrases, value, isStopWord, isBound, isPossessive }`, where `phrases` are those that it can start.
 */
const createVocabulary = (language) => {
  const { conceptsByForm, phrasesByForm, forms } = indexLexicon(language);
  const stopWords = getStopWords(language);
  const boundWords = splitWords(BOUND_WORDS[language]);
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

  const splitJoinedWords = (word) => {
    for (let index = 2; word.length >= MIN_JOINED_WORD_LENGTH && index <= word.length - MIN_INFLECTED_LENGTH; index += 1) {
      const parts = [word.slice(0, index), word.slice(index)];
      if ((forms.has(parts[0]) || stopWords.has(parts[0])) && findForms(parts[1]).length > 0) return parts;
    }
    return [word];
  };

  return memoizeByKey((word) => {
    const value = Number(numbersByWord.get(word) ?? word.replace(',', '.'));
    if (!Number.isNaN(value)) return [createToken(word, ['#', word], value)];
    const listedForms = findForms(word);
    if (listedForms.length > 0) return [createToken(word, listedForms)];
    correctSpelling ??= createSpellingCorrector([...forms], language);
    const correctedForms = correctSpelling(word);
    if (correctedForms.length > 0) return [createToken(word, correctedForms)];
    return splitJoinedWords(word).map((part) => createToken(part, findForms(part)));
  });
};

export const getVocabulary = memoizeByKey(createVocabulary);
