export const LANGUAGES = ['es', 'en'];

/** 'system' follows the phone. */
export const LANGUAGE_PREFERENCES = ['system', ...LANGUAGES];

export const UNITS = ['metric', 'imperial'];

/** Message keys by value of LANGUAGE_PREFERENCES and UNITS. */
export const SETTING_VALUE_KEYS = {
  system: 'settings.system',
  es: 'settings.es',
  en: 'settings.en',
  metric: 'settings.metric',
  imperial: 'settings.imperial',
};

export const VOICE_RATE = { min: 0.5, max: 1.5, step: 0.1 };

export const DEFAULT_SETTINGS = { languagePreference: 'system', voiceRate: 1, units: 'metric', carerMode: false };
