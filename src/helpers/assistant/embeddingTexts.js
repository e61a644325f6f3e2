import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';

/** In characters. It bounds the work for one vector; the user sees the whole passage. */
const MAX_TEXT_LENGTH = 500;

/** llama.cpp parses special tokens, such as `</s>`, anywhere in a text, and a lone surrogate (in \p{C}) is not valid UTF-8. */
const sanitizeText = (text) =>
  text
    .slice(0, MAX_TEXT_LENGTH)
    .replace(/[<>\p{C}]/gu, ' ')
    .trim();

const joinParts = (parts) => sanitizeText(parts.filter(Boolean).join('. ').replaceAll('{emergencyNumber}', UNIVERSAL_EMERGENCY_NUMBER));

// E5 models are trained with the prefixes "query: " and "passage: ".

/** The tokenizer is case-sensitive, and splits a word in capitals into unrelated tokens. */
export const formatQuestionText = (question) => `query: ${sanitizeText(question.toLowerCase())}`;

export const formatEntryText = ({ title, summary, keywords }, language) =>
  `passage: ${joinParts([title[language], summary?.[language], keywords[language].join(', ')])}`;

export const formatPassageText = ({ title, text }, language) => `passage: ${joinParts([title?.[language], text[language]])}`;
