import { createStore } from 'zustand';
import { shallow } from 'zustand/shallow';
import { resolveCountry } from '../helpers/emergency-call/countryResolution';
import { findCountryCode, isCountryAmbiguous } from '../helpers/geo/countryLookup';
import { getAgeMs } from '../helpers/geo/positionAge';
import { persistState } from './persistState';
import { tryDeviceCall } from './tryDeviceCall';

/** Live positions arrive every second; an unchanged country is written to storage only this often. */
const GPS_SAVE_INTERVAL_MS = 60 * 1000;

const PERSISTED_FIELD_NAMES = ['countryCode', 'source', 'gpsResult', 'manualResult', 'simCountryCode'];

/** `countryCode` and `source` are the result of `resolveCountry` for the other fields. */
export const createCountryStore = ({ clock, errorLog, keyValueStore, locale, location }) => {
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

    /** Never prompts or rejects: without permission, getLastKnownPosition fails and the other sources apply. */
    refreshCountry: async () => {
      const { recordPosition, updateCountry } = get();
      updateCountry();
      await Promise.allSettled([
        locale.getSimCountryCode().then((simCountryCode) => updateCountry({ simCountryCode })),
        location.getLastKnownPosition().then((position) => position && recordPosition(position)),
      ]);
    },
  });

  const store = createStore(persistState(createInitialState, { keyValueStore, name: 'country', fieldNames: PERSISTED_FIELD_NAMES }));
  store.getState().updateCountry();
  return store;
};
