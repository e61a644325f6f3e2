import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';
import { RELATED_WORDS } from '../../content/search/related-words';

/** In characters. It bounds the work for one vector; the user sees the whole passage. */
const MAX_TEXT_LENGTH = 500;

/** llama.cpp parses special tokens, such as `</s>`, anywhere in a text, and a lone surrogate (in \p{C}) is not valid UTF-8. */
const sanitizeText = (text) =>
  text
    .slice(0, MAX_TEXT_LENGTH)
    .replace(/[<>\p{C}]/gu, ' ')
    .trim();

// E5 models are trained with the prefixes "query: " and "passage: ".

const formatContentText = (parts) =>
  `passage: ${sanitizeText(parts.filter(Boolean).join('. ').replaceAll('{emergencyNumber}', UNIVERSAL_EMERGENCY_NUMBER))}`;

/** The tokenizer is case-sensitive, and splits a word in capitals into unrelated tokens. */
export const formatQuestionText = (question) => `query: ${sanitizeText(question.toLowerCase())}`;

/** Returns one text for the keywords of an entry, and another for its related words if it has any. */
export const listEntryTexts = ({ id, title, summary, keywords }, language) => {
  const keywordText = formatContentText([title[language], summary?.[language], keywords[language].join(', ')]);
  const relatedWords = RELATED_WORDS[id]?.[language].split(/\s+/);
  return relatedWords ? [keywordText, formatContentText([title[language], relatedWords.join(', ')])] : [keywordText];
};

export const formatPassageText = ({ title, text }, language) => formatContentText([title?.[language], text[language]]);
