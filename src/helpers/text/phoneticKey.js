/** Applied in order. The result is still Spanish spelling, so a stemmer accepts it. */
const PHONETIC_RULES = [
  [/ph/g, 'f'],
  [/z|s?c(?=[ei])/g, 's'],
  [/qu(?=[ei])|[kq]/g, 'c'],
  [/g(?=[ei])/g, 'j'],
  [/(^|[^c])h/g, '$1'],
  [/ll(?=[aeou])/g, 'y'],
  [/y(?![aeiou])/g, 'i'],
  [/v/g, 'b'],
  [/nb/g, 'mb'],
  [/([a-qs-z])\1+/g, '$1'],
];

/** Gives one key to spellings that sound alike in Spanish: "abispa" and "avispa", "erida" and "herida". `word` is folded. */
export const getPhoneticKey = (word) => PHONETIC_RULES.reduce((key, [pattern, replacement]) => key.replace(pattern, replacement), word);
