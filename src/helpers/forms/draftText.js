import { foldAccents } from '../text/accentFolding';

/** Composes accents, trims, and collapses repeated spaces and blank lines. */
export const normalizeText = (text) =>
  text
    .normalize('NFC')
    .trim()
    .replace(/\s+/g, (whitespace) => (whitespace.includes('\n') ? '\n' : ' '));

/** Counts code points, so that most emoji count as one character. */
export const countCharacters = (text) => [...normalizeText(text)].length;

/** Omits blank items, and those that differ from an earlier one only in case or accents. */
export const parseListItems = (draft) => {
  const items = draft.map(normalizeText).filter(Boolean);
  const keys = items.map(foldAccents);
  return items.filter((_item, index) => keys.indexOf(keys[index]) === index);
};

/** Returns a field type's `parseDraft` for `parseText(text, field)`, which returns null for invalid text. A blank draft parses as null. */
export const createDraftParser = (parseText, errorKey) => (draft, field) => {
  if (draft.trim() === '') return { value: null };
  const value = parseText(draft, field);
  return value === null ? { errorKey } : { value };
};
