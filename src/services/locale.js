import { getIsoCountryCodeAsync } from 'expo-cellular';
import { getLocales } from 'expo-localization';

/** Android reports '' without a SIM, and a locale's region can be a numeric area such as '419' (Latin America). */
const normalizeCountryCode = (code) => (/^[a-z]{2}$/i.test(code ?? '') ? code.toUpperCase() : null);

export const createLocaleService = ({ errorLog }) => ({
  getLanguageCode: () => getLocales()[0].languageCode,
  getRegionCode: () => normalizeCountryCode(getLocales()[0].regionCode),
  /** The SIM's home country on Android. Always null on iOS. */
  getSimCountryCode: () =>
    getIsoCountryCodeAsync().then(normalizeCountryCode, (error) => {
      errorLog.recordError('locale.getSimCountryCode', error);
      return null;
    }),
});
