import { stemmer as stemAccentedSpanishWord } from '@orama/stemmers/spanish';
import { stem as stemEnglishWord } from 'stemr';
import { getPhoneticKey } from '../text/phoneticKey';

/** Snowball recognises the suffixes -ación, -ió and -ía only with their accents, which folded words lack. */
const stemSpanishWord = (word) => stemAccentedSpanishWord(getPhoneticKey(word).replace(/asion(es)?$/, 'ación')).replace(/(.{3})i$/, '$1');

/** Functions from a folded word to its stem. */
export const STEMMERS = { es: stemSpanishWord, en: stemEnglishWord };
