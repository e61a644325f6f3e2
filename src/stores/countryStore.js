import { createStore } from 'zustand';
import { shallow } from 'zustand/shallow';
import { readLastKnownPosition } from '../controllers/readLastKnownPosition';
import { tryDeviceCall } from '../controllers/tryDeviceCall';
import { resolveCountry } from '../helpers/emergency-call/countryResolution';
import { findCountryCode, isCountryAmbiguous } from '../helpers/geo/countryLookup';
import { getAgeMs } from '../helpers/geo/positionAge';
import { hasShape, isBoolean, isNullOr, isString, isTimestamp, matchesPattern } from '../helpers/validation/predicates';
import { persistState } from './persistState';

/** Live positions arrive every second; an unchanged country is written to storage only this often. */
const GPS_SAVE_INTERVAL_MS = 60 * 1000;

/** A SIM or a border polygon can name a territory that has no entry in the country list. */
const isOptionalCountryCode = isNullOr(matchesPattern(/^[A-Z]{2}$/));

const PERSISTED_FIELDS = {
  countryCode: isOptionalCountryCode,
  source: isString,
  gpsResult: isNullOr(hasShape({ countryCode: isOptionalCountryCode, isAmbiguous: isBoolean, timestamp: isTimestamp })),
  manualResult: isNullOr(hasShape({ countryCode: isOptionalCountryCode, timestamp: isTimestamp })),
  simCountryCode: isOptionalCountryCode,
};

/** `countryCode` and `source` are the result of `resolveCountry` for the other fields. */
export const createCountryStore = (services) => {
  const { clock, errorLog, keyValueStore, locale } = services;

  const createInitialState = (set, get) => ({
    countryCode: null,
    source: 'none',
    gpsResult: null,
    manualResult: null,
    simCountryCode: null,

    updateCountry: (changes) => {
      const inputs = { ...get(), ...changes };
      const nextState = {
        ...inputs,
        ...resolveCountry({
          ...inputs,
          regionCode: tryDeviceCall(errorLog, 'locale.getRegionCode', locale.getRegionCode),
          currentTime: clock.getCurrentTime(),
        }),
      };
      if (!shallow(get(), nextState)) set(nextState);
    },

    /** A null `countryCode` returns to automatic detection. */
    setManualCountry: (countryCode) =>
      get().updateCountry({ manualResult: countryCode && { countryCode, timestamp: clock.getCurrentTime() } }),

    recordPosition: (position) => {
      const { gpsResult, manualResult, updateCountry } = get();
      const isNewerThan = (result) => !result || getAgeMs(position, clock.getCurrentTime()) <= getAgeMs(result, clock.getCurrentTime());
      if (!isNewerThan(gpsResult)) return;

      const countryCode = findCountryCode(position);
      const isAmbiguous = isCountryAmbiguous(position);
      const isDuplicate =
        gpsResult?.countryCode === countryCode &&
        gpsResult.isAmbiguous === isAmbiguous &&
        getAgeMs(gpsResult, position.timestamp) < GPS_SAVE_INTERVAL_MS;
      const overridesManualResult = countryCode !== null && !isAmbiguous && isNewerThan(manualResult);

      updateCountry({
        gpsResult: isDuplicate ? gpsResult : { countryCode, isAmbiguous, timestamp: position.timestamp },
        manualResult: overridesManualResult ? null : manualResult,
      });
    },

    /** Never prompts or rejects. */
    refreshCountry: async () => {
      const { recordPosition, updateCountry } = get();
      updateCountry();
      const updates = [
        locale.getSimCountryCode().then((simCountryCode) => updateCountry({ simCountryCode })),
        readLastKnownPosition(services).then((position) => position && recordPosition(position)),
      ];
      await Promise.all(updates.map((update) => update.catch((error) => errorLog.recordError('country.refreshCountry', error))));
    },
  });

  const store = createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'country', fields: PERSISTED_FIELDS }));
  store.getState().updateCountry();
  return store;
};
