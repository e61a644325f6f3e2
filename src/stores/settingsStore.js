import { createStore } from 'zustand';
import { DEFAULT_SETTINGS } from '../config/settings';
import { resolveLanguage } from '../helpers/settings/language';
import { persistState } from './persistState';
import { tryDeviceCall } from './tryDeviceCall';

export const selectLanguage = (settings) => resolveLanguage(settings.languagePreference, settings.systemLanguageCode);

export const createSettingsStore = ({ errorLog, keyValueStore, locale }) =>
  createStore(
    persistState(
      (set) => ({
        ...DEFAULT_SETTINGS,
        systemLanguageCode: tryDeviceCall(errorLog, 'locale.getLanguageCode', locale.getLanguageCode) ?? 'es',
        updateSettings: (changes) => set(changes),
      }),
      { keyValueStore, name: 'settings', fieldNames: Object.keys(DEFAULT_SETTINGS) }
    )
  );
