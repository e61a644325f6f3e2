import { getStopWords, getVocabulary } from './vocabulary';
import { listWords, SENTENCE_END, SENTENCE_START } from './words';

/** Stop words and degrees that may stand between two words of a phrase, as in "le falta un poco el aire". */
const MAX_GAP_LENGTH = 3;

const isDegree = (token) => token.concepts.includes('degree');

/** Returns the indexes of the tokens that fill `slots` after `startIndex`, or null. */
const matchSlots = (slots, tokens, startIndex) => {
  const indexes = [];
  let index = startIndex;
  for (const slot of slots) {
    const lastIndex = index + 1 + (index === startIndex && tokens[index].isBound ? 0 : MAX_GAP_LENGTH);
    for (index += 1; !tokens[index]?.forms.some((form) => slot.includes(form)); index += 1) {
      if (index >= lastIndex || !tokens[index] || !(tokens[index].isStopWord || isDegree(tokens[index]))) return null;
    }
    indexes.push(index);
  }
  return indexes;
};

/** Returns the concepts of the phrases with the most words that start at `startIndex`, and the indexes of their other words. */
const matchLongestPhrase = (tokens, startIndex) => {
  let longest = { concepts: tokens[startIndex].concepts, indexes: [] };
  tokens[startIndex].phrases.forEach(({ slots, concepts }) => {
    const indexes = slots.length >= longest.indexes.length && matchSlots(slots, tokens, startIndex);
    if (!indexes) return;
    if (indexes.length > longest.indexes.length) longest = { concepts, indexes };
    else if (indexes.at(-1) === longest.indexes.at(-1)) longest = { concepts: [...longest.concepts, ...concepts], indexes };
  });
  return longest;
};

/** Joins the numbers of "treinta y nueve" and "eighty five". */
const joinNumberWords = (tokens) =>
  tokens.reduce((joined, token) => {
    const previousIndex = joined.length - (joined.at(-1)?.word === 'y' ? 2 : 1);
    const previous = joined[previousIndex];
    const isContinuation = token.value < previous?.value && previous.value % 10 === 0 && Number.isNaN(Number(previous.word));
    if (isContinuation) joined.splice(previousIndex, 2, { ...previous, value: previous.value + token.value });
    else joined.push(token);
    return joined;
  }, []);

/** Returns the term of a phrase, then one for each degree inside it. */
const createPhraseTerms = (tokens, startIndex, { concepts, indexes }) => {
  const span = tokens.slice(startIndex, (indexes.at(-1) ?? startIndex) + 1);
  const term = {
    concepts: concepts.includes('idiom') ? ['idiom'] : concepts,
    value: span.find(({ value }) => value !== undefined)?.value,
    isPossessed: span[0].isPossessive || tokens[startIndex - 1]?.isPossessive,
  };
  const degrees = span.filter((token, offset) => offset > 0 && !indexes.includes(startIndex + offset) && isDegree(token));
  return [term, ...degrees.map((degree) => ({ concepts: degree.concepts }))];
};

/** The last word of a phrase can also start the next one, as "ve" does in "se le ve la cabeza". That of an idiom cannot. */
const listTerms = (words, language) => {
  const lookUpWord = getVocabulary(language);
  const tokens = joinNumberWords(words.flatMap((word) => lookUpWord(word)));
  const terms = [];
  let endIndex = -1;
  let isEndShared = false;
  tokens.forEach((token, index) => {
    if (index < endIndex) return;
    const match = matchLongestPhrase(tokens, index);
    if (index === endIndex && token.word !== SENTENCE_END && !(isEndShared && match.indexes.length > 0)) return;
    if (match.concepts.length > 0) terms.push(...createPhraseTerms(tokens, index, match));
    else if (!token.isStopWord && token.word !== SENTENCE_START) terms.push({ concepts: ['unknownWord'] });
    endIndex = match.indexes.at(-1) ?? index;
    isEndShared = !match.concepts.includes('idiom') && !tokens[endIndex].isStopWord;
  });
  return terms;
};

const countUnknownWords = (terms) => terms.filter(({ concepts }) => concepts[0] === 'unknownWord').length;

/**
 * Returns `{ concepts, value?, isPossessed? }` for each phrase or content word of `text`. The language is the one with more stop words
 * in `text`, then the one with fewer unknown words, then `preferredLanguage`.
 */
export const readTerms = (text, preferredLanguage) => {
  const words = listWords(text);
  const otherLanguage = preferredLanguage === 'es' ? 'en' : 'es';
  const countStopWords = (language) => words.filter((word) => getStopWords(language).has(word)).length;
  const stopWordMargin = countStopWords(preferredLanguage) - countStopWords(otherLanguage);
  if (Math.abs(stopWordMargin) > 1) return listTerms(words, stopWordMargin > 0 ? preferredLanguage : otherLanguage);

  const preferredTerms = listTerms(words, preferredLanguage);
  if (countUnknownWords(preferredTerms) === 0) return preferredTerms;
  const otherTerms = listTerms(words, otherLanguage);
  return countUnknownWords(otherTerms) < countUnknownWords(preferredTerms) ? otherTerms : preferredTerms;
};
