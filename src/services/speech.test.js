import { setAudioModeAsync } from 'expo-audio';
import * as Speech from 'expo-speech';
import { Platform } from 'react-native';
import { resetExpoAudio } from '../../test/utils/mockExpoAudio';
import { createSpeechService } from './speech';

jest.mock('expo-audio', () => require('../../test/utils/mockExpoAudio'));
jest.mock('expo-speech', () => ({ getAvailableVoicesAsync: jest.fn(), speak: jest.fn(), stop: jest.fn() }));

const errorLog = { recordError: jest.fn() };

let speech;

const setVoiceLanguages = (languages) =>
  Speech.getAvailableVoicesAsync.mockResolvedValue(languages.map((language) => ({ identifier: language, quality: 'Default', language })));

const getEngineOptions = (platform, options) => {
  jest.replaceProperty(Platform, 'OS', platform);
  speech.speak('Llama al 112', { language: 'es', rate: 1, ...options });
  return Speech.speak.mock.lastCall[1];
};

beforeEach(() => {
  jest.replaceProperty(Platform, 'OS', 'ios');
  resetExpoAudio();
  Speech.speak.mockReset();
  Speech.getAvailableVoicesAsync.mockClear();
  setVoiceLanguages(['es-ES']);
  speech = createSpeechService({ errorLog });
});

describe('prepareVoice', () => {
  test.each([
    [['en-US', 'es-ES'], true],
    [['es-MX'], true],
    [['es'], true],
    [['en-US', 'ca-ES', 'est'], false],
    [[], false],
  ])('with voices %j resolves %s for Spanish', async (languages, expected) => {
    setVoiceLanguages(languages);

    expect(await speech.prepareVoice('es')).toBe(expected);
  });

  test('lists the voices only once for an available language', async () => {
    await speech.prepareVoice('es');
    await speech.prepareVoice('es');

    expect(Speech.getAvailableVoicesAsync).toHaveBeenCalledTimes(1);
  });

  test('finds a voice that is installed after a negative result', async () => {
    setVoiceLanguages(['en-US']);
    await speech.prepareVoice('es');
    setVoiceLanguages(['en-US', 'es-ES']);

    expect(await speech.prepareVoice('es')).toBe(true);
  });

  test('rejects when the engine cannot list its voices', async () => {
    Speech.getAvailableVoicesAsync.mockRejectedValue(new Error('Unable to get voices'));

    await expect(speech.prepareVoice('es')).rejects.toThrow('Unable to get voices');
  });

  test('resolves only after the audio mode that overrides the iOS silent switch is applied', async () => {
    let appliedMode = null;
    setAudioModeAsync.mockImplementation(async (mode) => {
      await new Promise(setImmediate);
      appliedMode = mode;
    });

    await speech.prepareVoice('es');

    expect(appliedMode).toMatchObject({ playsInSilentMode: true });
  });

  test('resolves true when iOS refuses the audio mode', async () => {
    setAudioModeAsync.mockRejectedValue(new Error('Insufficient priority'));

    expect(await speech.prepareVoice('es')).toBe(true);
  });
});

describe('speak', () => {
  test.each([
    ['android', 'es', 'es'],
    ['android', 'en', 'en'],
    ['ios', 'es', 'es-ES'],
    ['ios', 'en', 'en-GB'],
  ])('on %s passes language %s as %s', (platform, language, expectedTag) => {
    expect(getEngineOptions(platform, { language }).language).toBe(expectedTag);
  });

  test.each([
    ['android', 0.5, 0.5],
    ['android', 1, 1],
    ['android', 1.5, 1.5],
    ['ios', 0.5, 0.8],
    ['ios', 1, 1],
    ['ios', 1.5, 1.15],
  ])('on %s passes rate %s as %s', (platform, rate, expectedRate) => {
    expect(getEngineOptions(platform, { rate }).rate).toBeCloseTo(expectedRate);
  });

  test('on iOS uses the default voice', async () => {
    await speech.prepareVoice('es');

    expect(getEngineOptions('ios').voice).toBeUndefined();
  });

  test('stays on the application audio session, which the audio mode configures', () => {
    expect(getEngineOptions('ios')).not.toHaveProperty('useApplicationAudioSession');
  });

  test('passes the text to the engine', () => {
    speech.speak('Comprime el pecho', { language: 'es', rate: 1 });

    expect(Speech.speak).toHaveBeenLastCalledWith('Comprime el pecho', expect.anything());
  });

  test.each(['onStart', 'onDone', 'onError'])('forwards %s', (callbackName) => {
    const callback = jest.fn();

    getEngineOptions('android', { [callbackName]: callback })[callbackName]();

    expect(callback).toHaveBeenCalledTimes(1);
  });
});

describe('on Android', () => {
  const createVoice = (identifier, language, flags) => ({
    identifier,
    language,
    requiresDownload: false,
    requiresNetwork: false,
    ...flags,
  });

  const NETWORK_VOICE = createVoice('es-es-x-eea-network', 'es-ES', { requiresNetwork: true });
  const UNINSTALLED_VOICE = createVoice('es-es-x-eea-local', 'es-ES', { requiresDownload: true });
  const DEFAULT_VOICE = createVoice('es-ES-language', 'es-ES');
  const SPAIN_VOICE = createVoice('es-es-x-eed-local', 'es-ES');
  const US_VOICE = createVoice('es-us-x-esc-local', 'es-US');

  /** An offline engine, whose default voice is the first of `voices`. It reports an error for a voice that is not on the phone. */
  const setEngineVoices = (voices) => {
    Speech.getAvailableVoicesAsync.mockResolvedValue(voices);
    Speech.speak.mockImplementation((_text, options) => {
      const voice = voices.find(({ identifier }) => identifier === options.voice) ?? voices[0];
      if (voice.requiresDownload || voice.requiresNetwork) options.onError(new Error());
      else options.onDone();
    });
  };

  const speakSentence = async () => {
    await speech.prepareVoice('es');
    const onDone = jest.fn();
    const { voice } = getEngineOptions('android', { onDone, onError: jest.fn() });
    return { voice, isSpoken: onDone.mock.calls.length === 1 };
  };

  beforeEach(() => {
    jest.replaceProperty(Platform, 'OS', 'android');
  });

  test.each([
    ['an installed voice listed after uninstalled and network ones', [UNINSTALLED_VOICE, NETWORK_VOICE, SPAIN_VOICE]],
    ["another region's voice when Spain's is not installed", [UNINSTALLED_VOICE, US_VOICE]],
    ["Spain's voice in preference to another region's", [US_VOICE, SPAIN_VOICE]],
    ["a '-local' voice in preference to Google's default", [DEFAULT_VOICE, US_VOICE]],
    [
      "the installed voice of an engine with no '-local' suffix",
      [createVoice('es-ES-SMTf00', 'es-ES', { requiresDownload: true }), createVoice('es-MX-SMTf00', 'es-MX')],
    ],
  ])('speaks offline with %s', async (_description, voices) => {
    setEngineVoices(voices);

    expect(await speakSentence()).toEqual({ voice: voices.at(-1).identifier, isSpoken: true });
  });

  test.each([NETWORK_VOICE, UNINSTALLED_VOICE])('prepareVoice resolves false when the only voice is $identifier', async (voice) => {
    setEngineVoices([voice]);

    expect(await speech.prepareVoice('es')).toBe(false);
  });

  test('selects another voice after the cached one fails', async () => {
    setEngineVoices([SPAIN_VOICE, US_VOICE]);
    await speakSentence();
    setEngineVoices([{ ...SPAIN_VOICE, requiresDownload: true }, US_VOICE]);
    await speakSentence();

    expect(await speakSentence()).toEqual({ voice: US_VOICE.identifier, isSpoken: true });
  });

  test('a sentence sets no audio mode', async () => {
    setEngineVoices([SPAIN_VOICE]);

    await speakSentence();

    expect(setAudioModeAsync).not.toHaveBeenCalled();
  });
});

test('stop logs the error and resolves when the engine rejects', async () => {
  const error = new Error('Engine is shut down');
  Speech.stop.mockRejectedValue(error);

  await speech.stop();

  expect(errorLog.recordError).toHaveBeenCalledWith('speech.stop', error);
});
