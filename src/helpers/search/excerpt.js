import { listMatches } from '../text/listMatches';
import { foldText, TOKEN_PATTERN } from './tokenizer';

/** In characters. A longer first sentence is kept whole. */
const MAX_EXCERPT_LENGTH = 130;

const SENTENCE_PATTERN = /\S.*?(?:[.!?](?=\s)|$)/gm;

/** Splits `text` into `{ text, isMatch }` segments. `matchedWords` are folded. */
export const highlightText = (text, matchedWords) => {
  const segments = [];
  let offset = 0;
  for (const { 0: word, index } of listMatches(text, TOKEN_PATTERN)) {
    if (!matchedWords.includes(foldText(word))) continue;
    segments.push({ text: text.slice(offset, index), isMatch: false }, { text: word, isMatch: true });
    offset = index + word.length;
  }
  return [...segments, { text: text.slice(offset), isMatch: false }].filter((segment) => segment.text !== '');
};

/**
 * Returns whole sentences of `text`, starting at the one with the most matches, or at the question that it answers. A fragment could
 * lose the "no" or the condition of an instruction.
 */
export const createExcerpt = (text, matchedWords) => {
  const sentences = text.match(SENTENCE_PATTERN);
  if (text.length <= MAX_EXCERPT_LENGTH) return sentences.join(' ');

  const matchCounts = sentences.map((sentence) => highlightText(sentence, matchedWords).filter(({ isMatch }) => isMatch).length);
  const bestIndex = matchCounts.indexOf(Math.max(...matchCounts));
  const startIndex = sentences[bestIndex - 1]?.endsWith('?') ? bestIndex - 1 : bestIndex;
  let endIndex = bestIndex + 1;
  while (endIndex < sentences.length && sentences.slice(startIndex, endIndex + 1).join(' ').length <= MAX_EXCERPT_LENGTH) endIndex += 1;

  return [startIndex > 0 && '…', ...sentences.slice(startIndex, endIndex), endIndex < sentences.length && '…'].filter(Boolean).join(' ');
};

/** Returns the text that a result quotes, or null. A step is whole, because its best sentence can be the exception to the one before. */
export const getResultExcerpt = ({ passage, matchedWords }, localize) =>
  passage && (passage.type === 'step' ? localize(passage.text) : createExcerpt(localize(passage.text), matchedWords));
