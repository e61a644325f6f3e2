import { foldAccents } from '../text/accentFolding';

/** A word, with any inner apostrophe, or a punctuation mark that ends a clause. */
export const TOKEN_PATTERN = /[\p{L}\p{M}\d]+(?:['’]\p{L}+)?|[,.;:?!]/gu;

export const isPunctuation = (token) => ',.;:?!'.includes(token);

/** Removes case, diacritics, the English possessive and apostrophes. */
export const foldText = (text) => foldAccents(text).replace(/['’]s\b|['’]/g, '');

/** Shortens a letter repeated for emphasis, as in "fuegoooo". Two remain inside a word, because "bleeeeding" needs both. */
export const removeRepeatedLetters = (foldedText) => foldedText.replace(/([a-z])\1{2,}\b/g, '$1').replace(/([a-z])\1{2,}/g, '$1$1');

export const tokenizeText = (text) => foldText(text).match(TOKEN_PATTERN) ?? [];
