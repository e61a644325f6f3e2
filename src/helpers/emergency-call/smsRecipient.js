import { EMERGENCY_SMS_LINES } from '../../content/emergency-call/accessibleChannels';
import { isShortNumber, parseNationalNumber, parsePhoneNumber } from '../phone/phoneNumber';

const SPANISH_LANDLINE_PATTERN = /^\+34[89]/;

export const isEmergencySmsNumber = (number, countryCode) => Boolean(number) && number === EMERGENCY_SMS_LINES[countryCode]?.number;

/**
 * Returns `{ number }`, or `{ errorKey }` if `text` is invalid or an SMS to it could be lost with no error. With no calling code,
 * `text` is a Spanish mobile, else a national number of `countryCode`, else one of the optional `simCountryCode`.
 */
export const parseSmsRecipient = (text, countryCode, simCountryCode) => {
  const number = parsePhoneNumber(text);
  if (number && isShortNumber(number))
    return isEmergencySmsNumber(number, countryCode) ? { number } : { errorKey: 'helpMessage.shortNumber' };
  if (number && !SPANISH_LANDLINE_PATTERN.test(number)) return { number };

  const foreignNumber = [countryCode, simCountryCode]
    .filter((code) => code && code !== 'ES')
    .map((code) => parseNationalNumber(text, code))
    .find(Boolean);
  if (foreignNumber) return { number: foreignNumber };
  return { errorKey: number ? 'helpMessage.landline' : 'forms.invalidPhone' };
};
