import { createStore } from 'zustand';
import { createTaskQueue } from '../helpers/async/taskQueue';
import { spellPhoneNumbers } from '../helpers/speech/phoneNumbers';
import { selectLanguage } from './settingsStore';
import { speakUtterance } from './speakUtterance';

/** The app's only user of the speech service. Utterances play in order, and each caller cancels only its own. */
export const createSpeechStore = (services, settingsStore) => {
  const enqueueTask = createTaskQueue();

  return createStore(() => ({
    /** Resolves to a result of `speakUtterance`. Aborting `signal` stops the utterance or drops it from the queue. */
    speakText: (text, signal = new AbortController().signal) => {
      const settings = settingsStore.getState();
      const language = selectLanguage(settings);
      const utterance = { text: spellPhoneNumbers(text, language), language, rate: settings.voiceRate };
      return enqueueTask(() => speakUtterance(services, utterance, signal));
    },
  }));
};
