import { EMERGENCY_SMS_LINES } from '../../content/emergency-call/accessibleChannels';
import { isShortNumber, parsePhoneNumber } from '../phone/phoneNumber';

const SPANISH_LANDLINE_PATTERN = /^\+34[89]/;

export const isEmergencySmsNumber = (number, countryCode) => Boolean(number) && number === EMERGENCY_SMS_LINES[countryCode]?.number;

/** Returns `{ number }`, or `{ errorKey }` if `text` is invalid or an SMS to it could be lost with no error. */
export const parseSmsRecipient = (text, countryCode) => {
  const number = parsePhoneNumber(text);
  if (!number) return { errorKey: 'forms.invalidPhone' };
  if (isShortNumber(number) && !isEmergencySmsNumber(number, countryCode)) return { errorKey: 'helpMessage.shortNumber' };
  return SPANISH_LANDLINE_PATTERN.test(number) ? { errorKey: 'helpMessage.landline' } : { number };
};
