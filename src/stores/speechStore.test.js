import { createFakeServices } from '../../dev/createFakeServices';
import { createSettingsStore } from './settingsStore';
import { createSpeechStore } from './speechStore';

/** The fake engine takes 2 seconds for each sentence. */
const SENTENCES = ['This is the first sentence.', 'This is the second sentence.', 'This is the third sentence.'];
const TEXT = SENTENCES.join(' ');

const { signal } = new AbortController();

let services;
let speech;

const getSpokenTexts = () => services.speech.utterances.map(({ text }) => text);

const speakCueAfter = async (delayMs) => {
  await jest.advanceTimersByTimeAsync(delayMs);
  speech.speakCue('Cue', signal);
  await jest.advanceTimersByTimeAsync(0);
};

const finishSpeech = () => jest.advanceTimersByTimeAsync(20000);

beforeEach(() => {
  jest.useFakeTimers();
  services = createFakeServices();
  speech = createSpeechStore(services, createSettingsStore(services)).getState();
});

afterEach(() => jest.clearAllTimers());

test('a cue waits for neither the current text nor a queued one', async () => {
  speech.speakText(TEXT);
  speech.speakText('Queued');
  await speakCueAfter(1000);

  expect(getSpokenTexts()).toEqual([TEXT, 'Cue']);
});

test('speakSentences resumes at the interrupted sentence', async () => {
  speech.speakSentences(TEXT, signal);
  await speakCueAfter(3000);
  await finishSpeech();

  expect(getSpokenTexts()).toEqual([SENTENCES[0], SENTENCES[1], 'Cue', SENTENCES[1], SENTENCES[2]]);
});

test('an interrupted speakText repeats by sentence, before the next text', async () => {
  const result = speech.speakText(TEXT);
  speech.speakText('Queued');
  await speakCueAfter(1000);
  await finishSpeech();

  expect(getSpokenTexts()).toEqual([TEXT, 'Cue', ...SENTENCES, 'Queued']);
  expect(await result).toBe('completed');
});

test('a text that is aborted during a cue does not resume', async () => {
  const abortController = new AbortController();
  const result = speech.speakSentences(TEXT, abortController.signal);
  await speakCueAfter(1000);
  abortController.abort();
  await finishSpeech();

  expect(getSpokenTexts()).toEqual([SENTENCES[0], 'Cue']);
  expect(await result).toBe('cancelled');
});

test('speakSentences stops at a sentence that fails', async () => {
  services.speech.setMode('failing');
  const result = speech.speakSentences(TEXT, signal);
  await finishSpeech();

  expect(getSpokenTexts()).toEqual([SENTENCES[0]]);
  expect(await result).toBe('unavailable');
});

test('speakText spells phone numbers in the requested language', async () => {
  speech.speakText('Call 112', signal, { language: 'en' });
  await finishSpeech();

  expect(services.speech.utterances).toEqual([{ text: 'Call one, one, two', language: 'en', rate: 1 }]);
});
