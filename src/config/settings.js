export const LANGUAGES = ['es', 'en'];

/** 'system' follows the phone. */
export const LANGUAGE_PREFERENCES = ['system', ...LANGUAGES];

export const UNITS = ['metric', 'imperial'];

export const VOICE_RATE = { min: 0.5, max: 1.5, step: 0.1 };

export const DEFAULT_SETTINGS = { languagePreference: 'system', voiceRate: 1, units: 'metric', carerMode: false };
