import { EventEmitter } from 'node:events';
import { setAudioModeAsync } from 'expo-audio';
import { Platform } from 'react-native';
import { iosSession, resetExpoAudio } from '../../test/utils/mockExpoAudio';
import { DICTATION_TIMEOUT_MS } from '../config/assistant';
import { createSpeechRecognitionService } from './speechRecognition';

const emitter = new EventEmitter();
const mockDeviceState = { filterOnDeviceSpeechLocales: jest.fn() };
const mockRecognizer = {
  addListener: (eventName, listener) => {
    emitter.on(eventName, listener);
    return { remove: () => emitter.off(eventName, listener) };
  },
  // The library never restores the iOS session, and `mode` defaults to 'measurement' with or without `iosCategory`.
  start: jest.fn(({ iosCategory: { category = 'playAndRecord', mode = 'measurement' } = {} }) =>
    Object.assign(iosSession, { category, mode })
  ),
  stop: () => emitter.emit('end'),
  abort: () => emitEvents(['error', { error: 'aborted' }], ['end']),
  getSupportedLocales: jest.fn(),
  androidTriggerOfflineModelDownload: jest.fn(),
};

jest.mock('expo', () => ({ requireNativeModule: () => mockDeviceState }));
jest.mock('expo-audio', () => require('../../test/utils/mockExpoAudio'));
jest.mock('expo-speech-recognition', () => ({ ExpoSpeechRecognitionModule: mockRecognizer }));

const RESULT_EVENT = ['result', { isFinal: false, results: [{ transcript: ' cuánta agua' }] }];
const RECOGNIZED_RESULT = { status: 'recognized', transcript: 'cuánta agua' };

const onTranscript = jest.fn();
const errorLog = { recordError: jest.fn() };
const service = createSpeechRecognitionService({ errorLog });

const emitEvents = (...events) => events.forEach((event) => emitter.emit(...event));

const runRecognition = async (driveRecognizer) => {
  const abortController = new AbortController();
  const result = service.recognizeSpeech({ language: 'es', signal: abortController.signal, onTranscript });
  await jest.advanceTimersByTimeAsync(0);
  driveRecognizer?.(abortController);
  return result;
};

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  resetExpoAudio();
  jest.replaceProperty(Platform, 'OS', 'ios');
  mockDeviceState.filterOnDeviceSpeechLocales.mockImplementation(async (locales) => locales);
});

test('requires on-device recognition in the preferred locale', async () => {
  await runRecognition(service.stopRecognition);

  expect(mockRecognizer.start).toHaveBeenCalledWith(
    expect.objectContaining({ lang: 'es-ES', interimResults: true, requiresOnDeviceRecognition: true })
  );
});

test('does not start on iOS when no locale has on-device support', async () => {
  mockDeviceState.filterOnDeviceSpeechLocales.mockResolvedValue([]);

  expect(await runRecognition()).toEqual({ status: 'failed' });
  expect(mockRecognizer.start).not.toHaveBeenCalled();
});

test.each([
  [RECOGNIZED_RESULT, [RESULT_EVENT, ['result', { isFinal: true, results: [] }], ['end']]],
  [{ status: 'noSpeech' }, [['error', { error: 'no-speech' }], ['end']]],
  [{ status: 'failed' }, [['error', { error: 'audio-capture' }], ['end']]],
  [{ status: 'failed' }, [['error', { error: 'not-allowed' }]]],
  [{ status: 'cancelled' }, [RESULT_EVENT, ['error', { error: 'interrupted' }], ['end']]],
])('resolves to %j after %j', async (expectedResult, events) => {
  expect(await runRecognition(() => emitEvents(...events))).toEqual(expectedResult);
});

test('aborts recognition and removes its listeners when signal aborts', async () => {
  expect(await runRecognition((abortController) => abortController.abort())).toEqual({ status: 'cancelled' });
  expect(emitter.eventNames()).toEqual([]);
});

test('discards events that were already queued when signal aborted', async () => {
  jest.spyOn(mockRecognizer, 'abort').mockImplementationOnce(() => emitEvents(RESULT_EVENT, ['end']));

  expect(await runRecognition((abortController) => abortController.abort())).toEqual({ status: 'cancelled' });
  expect(onTranscript).not.toHaveBeenCalled();
});

test('stops at the timeout and keeps the transcript', async () => {
  const result = await runRecognition(() => {
    emitEvents(RESULT_EVENT);
    jest.advanceTimersByTime(DICTATION_TIMEOUT_MS);
  });

  expect(result).toEqual(RECOGNIZED_RESULT);
});

test('leaves the iOS session in the playback category and the default mode', async () => {
  await runRecognition(service.stopRecognition);

  expect(iosSession).toMatchObject({ category: 'playback', mode: 'default' });
});

test('logs the code of a recogniser failure', async () => {
  await runRecognition(() => emitEvents(['error', { error: 'audio-capture' }], ['end']));

  expect(errorLog.recordError).toHaveBeenCalledWith(
    'speechRecognition.recognizeSpeech',
    expect.objectContaining({ code: 'audio-capture' })
  );
});

test('logs no error when the user says nothing', async () => {
  await runRecognition(() => emitEvents(['error', { error: 'no-speech' }], ['end']));

  expect(errorLog.recordError).not.toHaveBeenCalled();
});

describe('on Android', () => {
  beforeEach(() => {
    jest.replaceProperty(Platform, 'OS', 'android');
  });

  test.each([
    ['available', { locales: ['es-ES', 'es-US'], installedLocales: ['es-US'] }],
    ['downloadable', { locales: ['en-US', 'es-ES'], installedLocales: ['en-US'] }],
    ['unavailable', { locales: [], installedLocales: [] }],
  ])('reports %s for %j', async (expectedAvailability, support) => {
    mockRecognizer.getSupportedLocales.mockResolvedValue(support);

    expect(await service.getAvailability('es')).toBe(expectedAvailability);
  });

  test('getAvailability rejects when getSupportedLocales rejects', async () => {
    const error = new Error('Failed to retrieve supported locales with error: 14');
    mockRecognizer.getSupportedLocales.mockRejectedValue(error);

    await expect(service.getAvailability('es')).rejects.toBe(error);
  });

  test('recognition sets no audio mode', async () => {
    mockRecognizer.getSupportedLocales.mockResolvedValue({ locales: ['es-ES'], installedLocales: ['es-ES'] });
    await runRecognition(service.stopRecognition);

    expect(setAudioModeAsync).not.toHaveBeenCalled();
  });

  test('downloads the preferred supported locale', async () => {
    mockRecognizer.getSupportedLocales.mockResolvedValue({ locales: ['es-US', 'es-ES'], installedLocales: [] });
    await service.downloadLanguage('es');

    expect(mockRecognizer.androidTriggerOfflineModelDownload).toHaveBeenCalledWith({ locale: 'es-ES' });
  });
});
