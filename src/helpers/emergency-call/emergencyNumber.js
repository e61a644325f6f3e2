import COUNTRIES from '../../content/emergency-call/countries.json';
import { UNIVERSAL_EMERGENCY_NUMBER } from '../../content/emergency-call/phoneLines';

/** These sources name the phone's home country, which a visitor has left. */
const HOME_COUNTRY_SOURCES = ['sim', 'locale'];

/** Returns the number that reaches an ambulance or a general dispatcher, or 112 when `countryCode` is null or unknown. */
export const getEmergencyNumber = (countryCode) => COUNTRIES[countryCode]?.number ?? UNIVERSAL_EMERGENCY_NUMBER;

/** True if the country's number is not 112 and GPS has not confirmed the country. Such a number is never given without 112. */
export const hasAssumedNumber = ({ countryCode, source }) =>
  source !== 'gps' && getEmergencyNumber(countryCode) !== UNIVERSAL_EMERGENCY_NUMBER;

/** The distinct numbers to offer, in display order: the country's before 112, unless only the SIM or the locale names the country. */
export const listEmergencyNumbers = ({ countryCode, source }) => {
  const numbers = [...new Set([getEmergencyNumber(countryCode), UNIVERSAL_EMERGENCY_NUMBER])];
  return HOME_COUNTRY_SOURCES.includes(source) ? numbers.reverse() : numbers;
};
