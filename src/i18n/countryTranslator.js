import { UNIVERSAL_EMERGENCY_NUMBER } from '../content/emergency-call/phoneLines';
import { getCountryNameWithArticle } from '../helpers/emergency-call/countries';
import { getEmergencyNumber } from '../helpers/emergency-call/emergencyNumber';
import { spellDigits } from '../helpers/speech/numberWords';
import { createTranslator } from './translator';

/** A translator whose `{emergencyNumber}` is the number of `countryCode`, after 112 if `isNumberAssumed`. */
export const createCountryTranslator = (language, { countryCode, isNumberAssumed, isSpoken }) => {
  const formatNumber = (number) => (isSpoken ? spellDigits(number, language) : number);
  const countryNumber = formatNumber(getEmergencyNumber(countryCode));
  if (!isNumberAssumed) return createTranslator(language, countryNumber);

  const assumedCountry = { name: getCountryNameWithArticle(countryCode, language), number: countryNumber };
  return createTranslator(language, formatNumber(UNIVERSAL_EMERGENCY_NUMBER), assumedCountry);
};
