import { millisecondsInDay, millisecondsInHour } from 'date-fns/constants';
import { getAgeMs } from '../geo/positionAge';
import { isKnownCountry } from './countries';

/** After this age a GPS result is an assumption: the phone may have crossed a border. */
const GPS_CERTAINTY_MS = millisecondsInHour;

/** After this age a GPS or manual result more likely belongs to a finished trip than to the current one. */
const RESULT_EXPIRY_MS = 14 * millisecondsInDay;

const isUsableResult = (result, currentTime) => isKnownCountry(result?.countryCode) && getAgeMs(result, currentTime) <= RESULT_EXPIRY_MS;

/**
 * Returns `{ countryCode, source }`. Only the source 'gps' is certain; 'manual', 'uncertainGps', 'sim', 'locale' and 'none' are not.
 * `manualResult` is `{ countryCode, timestamp }` or null, and `gpsResult` also has `isAmbiguous`.
 */
export const resolveCountry = ({ manualResult, gpsResult, simCountryCode, regionCode, currentTime }) => {
  if (isUsableResult(manualResult, currentTime)) return { countryCode: manualResult.countryCode, source: 'manual' };
  if (isUsableResult(gpsResult, currentTime)) {
    const isCertain = !gpsResult.isAmbiguous && getAgeMs(gpsResult, currentTime) <= GPS_CERTAINTY_MS;
    return { countryCode: gpsResult.countryCode, source: isCertain ? 'gps' : 'uncertainGps' };
  }
  if (isKnownCountry(simCountryCode)) return { countryCode: simCountryCode, source: 'sim' };
  if (isKnownCountry(regionCode)) return { countryCode: regionCode, source: 'locale' };
  return { countryCode: null, source: 'none' };
};

/** True if a certain position or the user names another country than Spain. A foreign SIM or locale may be a visitor's. */
export const isKnownAbroad = ({ countryCode, source }) => countryCode !== 'ES' && ['gps', 'manual'].includes(source);
