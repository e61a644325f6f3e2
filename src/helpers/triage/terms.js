import { getStopWords, getVocabulary } from './vocabulary';
import { listWords, SENTENCE_END, SENTENCE_START } from './words';

/** Stop words and degrees that may stand between two words of a phrase, as in "le falta un poco el aire". */
const MAX_GAP_LENGTH = 3;

/** A shorter unknown word is usually still being typed, and no reason to load the other language. */
const MIN_FOREIGN_WORD_LENGTH = 3;

const UNKNOWN_MEANING = { concept: 'unknownWord', category: 'unknownWord' };

/** Returns the indexes of the tokens that fill `slots` after `startIndex`, or null. */
const matchSlots = (slots, tokens, startIndex) => {
  const indexes = [];
  let gapLength = tokens[startIndex].isBound ? MAX_GAP_LENGTH : 0;
  for (let index = startIndex + 1; indexes.length < slots.length; index += 1) {
    const token = tokens[index];
    if (!token) return null;
    const slot = slots[indexes.length];
    if (token.forms.some((form) => slot.includes(form))) {
      indexes.push(index);
      gapLength = 0;
    } else if (gapLength < MAX_GAP_LENGTH && (token.isStopWord || token.isDegree)) gapLength += 1;
    else return null;
  }
  return indexes;
};

/** Returns the meanings of the phrases with the most words that start at `startIndex`, and the indexes of their other words. */
const matchLongestPhrase = (tokens, startIndex) => {
  let longest = { meanings: [], indexes: [] };
  tokens[startIndex].phrases.forEach(({ slots, meaning }) => {
    const indexes = slots.length >= longest.indexes.length && matchSlots(slots, tokens, startIndex);
    if (!indexes) return;
    if (indexes.length > longest.indexes.length) longest = { meanings: [meaning], indexes };
    else if (indexes.at(-1) === longest.indexes.at(-1)) longest.meanings.push(meaning);
  });
  const idiom = longest.meanings.find(({ concept }) => concept === 'idiom');
  return idiom ? { meanings: [idiom], indexes: longest.indexes } : longest;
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

/** `category` is set when all of `meanings` share it. */
const createTerm = (meanings, { value, isReported, isOverlapping } = {}) => ({
  concepts: new Set(meanings.flatMap(({ concept, category }) => [concept, category])),
  category: meanings.every(({ category }) => category === meanings[0].category) ? meanings[0].category : null,
  value,
  isReported,
  isOverlapping,
});

const followsReportWord = (tokens, index) =>
  tokens[index].isReportWord || tokens[index - 1]?.isReportWord || (tokens[index - 1]?.isStopWord && tokens[index - 2].isReportWord);

/** Returns the term of a phrase, then one for each degree inside it. */
const createPhraseTerms = (tokens, startIndex, { meanings, indexes }, isOverlapping) => {
  const span = tokens.slice(startIndex, (indexes.at(-1) ?? startIndex) + 1);
  const value = span.find((token) => token.value !== undefined)?.value;
  const degrees = span.filter((token, offset) => offset > 0 && token.isDegree && !indexes.includes(startIndex + offset));
  return [
    createTerm(meanings, { value, isReported: followsReportWord(tokens, startIndex), isOverlapping }),
    ...degrees.map((degree) => createTerm(matchLongestPhrase([degree], 0).meanings)),
  ];
};

/** The last word of a phrase can also start the next one, as "ve" does in "se le ve la cabeza". That of an idiom cannot. */
const listTerms = (tokens) => {
  const terms = [];
  let endIndex = -1;
  let isEndShared = false;
  tokens.forEach((token, index) => {
    if (index < endIndex) return;
    const match = matchLongestPhrase(tokens, index);
    if (index === endIndex && token.word !== SENTENCE_END && !(isEndShared && match.indexes.length > 0)) return;
    if (match.meanings.length > 0) terms.push(...createPhraseTerms(tokens, index, match, index === endIndex));
    else if (!token.isStopWord && token.word !== SENTENCE_START) terms.push(createTerm([UNKNOWN_MEANING]));
    endIndex = match.indexes.at(-1) ?? index;
    isEndShared = match.meanings[0]?.concept !== 'idiom' && !tokens[endIndex].isBound;
  });
  return terms;
};

/** The language with clearly more stop words in `words`, then the one with fewer unknown words, then `preferredLanguage`. */
const detectLanguage = (words, preferredLanguage) => {
  const otherLanguage = preferredLanguage === 'es' ? 'en' : 'es';
  const countStopWords = (language) => words.filter((word) => getStopWords(language).has(word)).length;
  const stopWordMargin = countStopWords(preferredLanguage) - countStopWords(otherLanguage);
  if (Math.abs(stopWordMargin) > 1) return stopWordMargin > 0 ? preferredLanguage : otherLanguage;

  const countUnknownWords = (language) =>
    words.filter((word) => word.length >= MIN_FOREIGN_WORD_LENGTH && getVocabulary(language)(word)[0].forms.length === 0).length;
  const unknownCount = countUnknownWords(preferredLanguage);
  return unknownCount > 0 && countUnknownWords(otherLanguage) < unknownCount ? otherLanguage : preferredLanguage;
};

/**
 * Returns a term for each phrase or content word of `text`:
 * - `concepts` and `category`: its meanings in the lexicon
 * - `value`: the number that it contains
 * - `isReported`: it follows a word about a real person, such as "mi" or "she"
 * - `isOverlapping`: it starts on the last word of the previous term
 */
export const readTerms = (text, preferredLanguage) => {
  const words = listWords(text);
  const lookUpWord = getVocabulary(detectLanguage(words, preferredLanguage));
  return listTerms(joinNumberWords(words.flatMap((word) => lookUpWord(word))));
};

export const hasConcept = (term, concept) => term !== undefined && term.concepts.has(concept);

export const hasAnyConcept = (term, concepts) => concepts.some((concept) => hasConcept(term, concept));
