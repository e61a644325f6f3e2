import { foldText, removeRepeatedLetters } from '../search/tokenizer';

export const SENTENCE_START = '^';
export const SENTENCE_END = '.';

/** Unlike a search token, a number keeps its decimals and is separate from its unit, as in "39,5ºC". */
const WORD_PATTERN = /[a-z]+|\d+(?:[.,]\d\b)?|[,:]|[.;?!\n]+/g;

/** A mark typed for a space: any mark in a text with no space, and a period directly after "no". */
const restoreSpaces = (text) => (text.includes(' ') ? text.replace(/\b(not?)\.(?=[a-z])/g, '$1 ') : text.replace(/\b[,.]\b/g, ' '));

/** Returns the folded words and numbers of `text`, with punctuation as the lexicon writes it. */
export const listWords = (text) => {
  const tokens = restoreSpaces(removeRepeatedLetters(foldText(text.trim().replaceAll('🆘', ' sos ')))).match(WORD_PATTERN) ?? [];
  const words = tokens.flatMap((token) => {
    if (token === ',') return '&';
    return '.;?!\n'.includes(token[0]) ? [SENTENCE_END, SENTENCE_START] : token;
  });
  return [SENTENCE_START, ...words, SENTENCE_END];
};
