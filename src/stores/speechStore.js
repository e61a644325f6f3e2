import { createStore } from 'zustand';
import { speakUtterance } from '../controllers/speakUtterance';
import { createTaskQueue } from '../helpers/async/taskQueue';
import { spellPhoneNumbers } from '../helpers/speech/phoneNumbers';
import { splitSentences } from '../helpers/text/sentence';
import { selectLanguage } from './settingsStore';

/**
 * The app's only user of the speech service. Texts play in order, and each caller cancels only its own, by aborting `signal`.
 * Every action resolves to a result of `speakUtterance`.
 */
export const createSpeechStore = (services, settingsStore) => {
  const enqueueText = createTaskQueue();
  // Holds the cues, and at most one utterance of the current text.
  const enqueueUtterance = createTaskQueue();
  let interruptText = null;

  const playUtterance = (text, signal, language = selectLanguage(settingsStore.getState())) => {
    const utterance = { text: spellPhoneNumbers(text, language), language, rate: settingsStore.getState().voiceRate };
    return enqueueUtterance(() => speakUtterance(services, utterance, signal));
  };

  const playInterruptibly = async (text, signal, language) => {
    if (signal.aborted) return 'cancelled';
    const abortController = new AbortController();
    const abortUtterance = () => abortController.abort();
    interruptText = abortUtterance;
    signal.addEventListener('abort', abortUtterance);
    const result = await playUtterance(text, abortController.signal, language);
    signal.removeEventListener('abort', abortUtterance);
    // A text longer than the interval between two cues would never end if it restarted whole.
    return result === 'cancelled' ? playInOrder(splitSentences(text), signal, language) : result;
  };

  const playInOrder = async (texts, signal, language) => {
    let result = 'completed';
    for (const text of texts.filter(Boolean)) {
      result = await playInterruptibly(text, signal, language);
      if (result === 'cancelled' || result === 'unavailable') break;
    }
    return result;
  };

  return createStore(() => ({
    /** `language` defaults to the app's. */
    speakText: (text, signal = new AbortController().signal, { language } = {}) => enqueueText(() => playInOrder([text], signal, language)),
    /** One utterance a sentence, so that a cue makes only the interrupted sentence repeat. */
    speakSentences: (text, signal) => enqueueText(() => playInOrder(splitSentences(text), signal)),
    /** Speaks at once. The text that it interrupts resumes afterwards. */
    speakCue: (text, signal) => {
      interruptText?.();
      return playUtterance(text, signal);
    },
  }));
};
