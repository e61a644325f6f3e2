import { parsePhoneNumberFromString } from 'libphonenumber-js';

/** Not the current country: a Spanish mobile typed during a trip to France is also a valid French number. */
const DEFAULT_COUNTRY_CODE = 'ES';

/** Includes the invisible direction marks around a number copied from a contacts app. */
const FORMATTING_CHARACTERS = /[\s()./\p{Pd}\p{Cf}]/gu;

/** Service numbers such as 061, 112, 116000 or 911. The first digits of a Spanish mobile do not match. */
const SHORT_NUMBER_PATTERN = /^(?!00)([01]\d{1,5}|9\d\d)$/;

const removeFormatting = (text) => text.replace(FORMATTING_CHARACTERS, '');

export const isShortNumber = (number) => SHORT_NUMBER_PATTERN.test(number);

/** Returns the number to dial, in E.164 format or as the digits of a short number, or null when `text` is neither. */
export const parsePhoneNumber = (text) => {
  const digits = removeFormatting(text);
  if (isShortNumber(digits)) return digits;
  if (!/^\+?\d+$/.test(digits)) return null;
  const phoneNumber = parsePhoneNumberFromString(digits, DEFAULT_COUNTRY_CODE);
  return phoneNumber?.isValid() ? phoneNumber.number : null;
};

/** Returns the E.164 number if `text` has exactly the digits that are dialled within `countryCode`, trunk prefix included, else null. */
export const parseNationalNumber = (text, countryCode) => {
  const digits = removeFormatting(text);
  const phoneNumber = parsePhoneNumberFromString(digits, { defaultCountry: countryCode });
  return phoneNumber?.isValid() && removeFormatting(phoneNumber.formatNational()) === digits ? phoneNumber.number : null;
};

/** Groups a result of parsePhoneNumber for reading. A Spanish number keeps its calling code only if `isInternational`. */
export const formatPhoneNumber = (number, { isInternational = false } = {}) => {
  const phoneNumber = parsePhoneNumberFromString(number);
  if (!phoneNumber) return number;
  return phoneNumber.country === DEFAULT_COUNTRY_CODE && !isInternational
    ? phoneNumber.formatNational()
    : phoneNumber.formatInternational();
};
