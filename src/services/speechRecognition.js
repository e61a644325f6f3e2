import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import { DICTATION_TIMEOUT_MS } from '../config/assistant';
import { applySpeechAudioMode } from './audioMode';

/** In order of preference. */
const LOCALES = { es: ['es-ES', 'es-US', 'es-MX'], en: ['en-GB', 'en-US'] };

const ERROR_STATUSES = { aborted: 'cancelled', interrupted: 'cancelled', 'no-speech': 'noSpeech', 'speech-timeout': 'noSpeech' };

/** The library's default mode is 'measurement', in which playback is very quiet, and applying the audio mode does not reset it. */
const IOS_CATEGORY = { category: 'playAndRecord', categoryOptions: ['defaultToSpeaker', 'allowBluetooth'], mode: 'default' };

const loadRecognizer = () => require('expo-speech-recognition').ExpoSpeechRecognitionModule;

/**
 * Resolves to `{ locales, installedLocales }`. Below Android 13, where `requiresOnDeviceRecognition` is only a preference, both are empty.
 * On iOS the library's lists include locales for which it drops that option, so the device-state module checks each locale.
 */
const getLocaleSupport = async (language) => {
  if (Platform.OS === 'android') return loadRecognizer().getSupportedLocales({});
  const installedLocales = await requireNativeModule('DeviceState').filterOnDeviceSpeechLocales(LOCALES[language]);
  return { locales: installedLocales, installedLocales };
};

const findLocale = async (language, listName) => {
  const support = await getLocaleSupport(language);
  return LOCALES[language].find((locale) => support[listName].includes(locale));
};

const runRecognition = (errorLog, locale, { signal, onTranscript }) =>
  new Promise((resolve) => {
    const recognizer = loadRecognizer();
    let transcript = '';
    let errorStatus = null;

    const handleResult = ({ results }) => {
      transcript = results[0]?.transcript.trim() || transcript;
      // Both platforms abort asynchronously, so a result can arrive after the user has started typing.
      if (!signal.aborted) onTranscript(transcript);
    };
    const handleEnd = () => {
      clearTimeout(timeout);
      subscriptions.forEach((subscription) => subscription.remove());
      signal.removeEventListener('abort', recognizer.abort);
      if (signal.aborted || errorStatus === 'cancelled') resolve({ status: 'cancelled' });
      else resolve(transcript ? { status: 'recognized', transcript } : { status: errorStatus ?? 'noSpeech' });
    };
    const handleError = ({ error: code, message }) => {
      if (!ERROR_STATUSES[code]) errorLog.recordError('speechRecognition.recognizeSpeech', Object.assign(new Error(message), { code }));
      errorStatus ??= ERROR_STATUSES[code] ?? 'failed';
      // iOS sends no 'end' event when it cannot create the recogniser.
      if (code === 'not-allowed') handleEnd();
    };

    const timeout = setTimeout(recognizer.stop, DICTATION_TIMEOUT_MS);
    const subscriptions = [
      recognizer.addListener('result', handleResult),
      recognizer.addListener('error', handleError),
      recognizer.addListener('end', handleEnd),
    ];
    signal.addEventListener('abort', recognizer.abort);
    recognizer.start({ lang: locale, interimResults: true, requiresOnDeviceRecognition: true, iosCategory: IOS_CATEGORY });
  });

export const createSpeechRecognitionService = ({ errorLog }) => ({
  /** Resolves to 'available', 'downloadable' or 'unavailable'. Only recognition that stays on the phone counts. */
  getAvailability: async (language) => {
    if (await findLocale(language, 'installedLocales')) return 'available';
    return (await findLocale(language, 'locales')) ? 'downloadable' : 'unavailable';
  },
  /** Asks Android to download its recogniser for `language`. It may resolve before the download ends. */
  downloadLanguage: async (language) =>
    loadRecognizer().androidTriggerOfflineModelDownload({ locale: await findLocale(language, 'locales') }),
  /** Resolves to `{ status: 'recognized', transcript }`, or to a `status` of 'noSpeech', 'cancelled' or 'failed'. */
  recognizeSpeech: async ({ language, signal, onTranscript }) => {
    const locale = await findLocale(language, 'installedLocales');
    if (signal.aborted) return { status: 'cancelled' };
    if (!locale) return { status: 'failed' };
    // Recognition leaves the iOS audio session in IOS_CATEGORY, which does not mix with a call.
    return runRecognition(errorLog, locale, { signal, onTranscript }).finally(() => applySpeechAudioMode(errorLog));
  },
  /** Ends the utterance, so that `recognizeSpeech` resolves with what it has heard. */
  stopRecognition: () => loadRecognizer().stop(),
});
