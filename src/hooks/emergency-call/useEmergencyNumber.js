import { useAppStore } from '../../context/StoresContext';
import { getCountryName } from '../../helpers/emergency-call/countries';
import { isKnownAbroad } from '../../helpers/emergency-call/countryResolution';
import { getEmergencyNumber, hasAssumedNumber, listEmergencyNumbers } from '../../helpers/emergency-call/emergencyNumber';
import { selectLanguage } from '../../stores/settingsStore';

/** `countryCode` and `countryName` are null when no source names a country. `isCountryAssumed` is false only if GPS confirms it. */
export const useEmergencyNumber = () => {
  const language = useAppStore('settings', selectLanguage);
  const countryCode = useAppStore('country', (country) => country.countryCode);
  const source = useAppStore('country', (country) => country.source);
  const isCountryAssumed = source !== 'gps';

  return {
    emergencyNumber: getEmergencyNumber(countryCode),
    emergencyNumbers: listEmergencyNumbers({ countryCode, source }),
    countryCode,
    countryName: getCountryName(countryCode, language),
    isCountryAssumed,
    isCountryManual: source === 'manual',
    isNumberAssumed: hasAssumedNumber({ countryCode, source }),
    mayBeInSpain: !isKnownAbroad({ countryCode, source }),
  };
};
