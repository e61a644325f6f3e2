import { createStore } from 'zustand';
import { DEFAULT_SETTINGS, LANGUAGE_PREFERENCES, UNITS, VOICE_RATE } from '../config/settings';
import { tryDeviceCall } from '../controllers/tryDeviceCall';
import { resolveLanguage } from '../helpers/settings/language';
import { isBoolean, isInRange, isOneOf } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const PERSISTED_FIELDS = {
  languagePreference: isOneOf(LANGUAGE_PREFERENCES),
  // Key-value format 1 can hold a rate that is one step past either limit.
  voiceRate: isInRange(VOICE_RATE.min - VOICE_RATE.step, VOICE_RATE.max + VOICE_RATE.step),
  units: isOneOf(UNITS),
  carerMode: isBoolean,
};

export const readSystemLanguageCode = ({ errorLog, locale }) =>
  tryDeviceCall(errorLog, 'locale.getLanguageCode', locale.getLanguageCode) ?? 'es';

export const selectLanguage = (settings) => resolveLanguage(settings.languagePreference, settings.systemLanguageCode);

export const createSettingsStore = ({ errorLog, keyValueStore, locale }) =>
  createStore(
    persistState(
      (set) => ({
        ...DEFAULT_SETTINGS,
        systemLanguageCode: readSystemLanguageCode({ errorLog, locale }),
        updateSettings: (changes) => set(changes),
      }),
      { errorLog, keyValueStore, name: 'settings', fields: PERSISTED_FIELDS }
    )
  );
