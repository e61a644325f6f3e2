import { foldAccents } from '../text/accentFolding';
import { expandGs1Elements } from './gs1Elements';
import { EXPIRY_KIND_PHRASES } from './labelVocabulary';

const allowMisreadLetters = (source) => source.replaceAll('O', '[O0]').replaceAll('I', '[I1L]').replaceAll('S', '[S5]');

const KIND_PATTERNS = Object.entries(EXPIRY_KIND_PHRASES).map(([kind, phrases]) => ({
  kind,
  pattern: new RegExp(`(?<![A-Z])(?:${allowMisreadLetters(phrases.join('|'))})`),
}));

/** Returns 'useBy' or 'bestBefore' for a label's `text`, or null if it names neither. A label that names both gets the stricter. */
export const findExpiryKind = (text) => {
  const normalizedText = foldAccents(expandGs1Elements(text)).toUpperCase();
  return KIND_PATTERNS.find(({ pattern }) => pattern.test(normalizedText))?.kind ?? null;
};
