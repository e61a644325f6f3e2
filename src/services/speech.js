import * as Speech from 'expo-speech';
import { Platform } from 'react-native';
import { applySpeechAudioMode } from './audioMode';

const LANGUAGE_TAGS = { es: 'es-ES', en: 'en-GB' };

/** Android passes the tag to Locale(language), which is malformed with a region and falls back to the phone's language. */
const getLanguageTag = (language) => (Platform.OS === 'android' ? language : LANGUAGE_TAGS[language]);

/** The iOS rate is not linear, so `rate` 0.5–1.5 maps to 0.8–1.15 there. */
const getEngineRate = (rate) => (Platform.OS === 'ios' ? 1 + (rate - 1) * (rate < 1 ? 0.4 : 0.3) : rate);

/** Android also lists voices that are not installed or that send the text to a server. The expo-speech patch adds both flags. */
const listOfflineVoices = async (language) => {
  const voices = await Speech.getAvailableVoicesAsync();
  return voices.filter((voice) => voice.language.split('-')[0] === language && !voice.requiresDownload && !voice.requiresNetwork);
};

/** An Android engine's default voice may not work offline. Of Google's voices, only the '-local' ones never use its server. */
const selectAndroidVoice = (offlineVoices, language) => {
  const localVoices = offlineVoices.filter((voice) => voice.identifier.endsWith('-local'));
  const candidates = localVoices.length > 0 ? localVoices : offlineVoices;
  return candidates.find((voice) => voice.language === LANGUAGE_TAGS[language]) ?? candidates[0];
};

export const createSpeechService = ({ errorLog }) => {
  const voicesByLanguage = { es: [], en: [] };

  return {
    /** Call before `speak`: it applies the audio mode and awaits engine start-up. It never settles if the engine hangs. */
    prepareVoice: async (language) => {
      await applySpeechAudioMode(errorLog);
      if (voicesByLanguage[language].length === 0) voicesByLanguage[language] = await listOfflineVoices(language);
      return voicesByLanguage[language].length > 0;
    },
    /** Queues `text`. iOS never calls `onError`, and can call `onDone` after `stop`. */
    speak: (text, { language, rate, onStart, onDone, onError }) =>
      Speech.speak(text, {
        language: getLanguageTag(language),
        voice: Platform.OS === 'android' ? selectAndroidVoice(voicesByLanguage[language], language)?.identifier : undefined,
        rate: getEngineRate(rate),
        onStart,
        onDone,
        onError: (error) => {
          // The cached voice may have been uninstalled.
          voicesByLanguage[language] = [];
          onError(error);
        },
      }),
    stop: () => Speech.stop().catch((error) => errorLog.recordError('speech.stop', error)),
  };
};
