import { useMemo } from 'react';
import { useAppStore } from '../context/StoresContext';
import { hasAssumedNumber } from '../helpers/emergency-call/emergencyNumber';
import { createCountryTranslator } from '../i18n/countryTranslator';
import { selectLanguage } from '../stores/settingsStore';

/**
 * Returns `{ language, localize, translate }`, in the app's language unless `languageOverride` is set.
 * With `isSpoken`, `{emergencyNumber}` is spelled digit by digit.
 */
export const useTranslation = ({ isSpoken = false, languageOverride } = {}) => {
  const language = useAppStore('settings', (settings) => languageOverride ?? selectLanguage(settings));
  const countryCode = useAppStore('country', (country) => country.countryCode);
  const isNumberAssumed = useAppStore('country', hasAssumedNumber);

  return useMemo(
    () => createCountryTranslator(language, { countryCode, isNumberAssumed, isSpoken }),
    [countryCode, isNumberAssumed, isSpoken, language]
  );
};
