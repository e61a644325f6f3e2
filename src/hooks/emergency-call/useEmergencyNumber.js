import { useAppStore } from '../../context/StoresContext';
import { getCountryName } from '../../helpers/emergency-call/countries';
import { getEmergencyNumber, hasAssumedNumber } from '../../helpers/emergency-call/emergencyNumber';
import { selectLanguage } from '../../stores/settingsStore';

/** `countryCode` and `countryName` are null when no source names a country; `isCountryAssumed` is then true. */
export const useEmergencyNumber = () => {
  const language = useAppStore('settings', selectLanguage);
  const countryCode = useAppStore('country', (country) => country.countryCode);
  const isCountryAssumed = useAppStore('country', (country) => country.source !== 'gps');
  const isNumberAssumed = useAppStore('country', hasAssumedNumber);

  return {
    emergencyNumber: getEmergencyNumber(countryCode),
    countryCode,
    countryName: getCountryName(countryCode, language),
    isCountryAssumed,
    isNumberAssumed,
  };
};
