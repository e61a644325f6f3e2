import { createSpeechService } from '../../src/services/speech';
import { createFakeSpeechService } from '../speech.fake';
import { addLogEntry } from './previewStore';

const getBrowserVoices = () => window.speechSynthesis.getVoices();

/** Uses the real adapter when the browser has a voice, and the fake when it has none (headless Chromium) or a fault mode is set. */
export const createPreviewSpeechService = ({ errorLog }) => {
  const browserSpeech = createSpeechService({ errorLog });
  const fakeSpeech = createFakeSpeechService();
  let mode = 'normal';

  // Chromium starts loading its voices on the first call.
  getBrowserVoices();

  const selectService = (language) =>
    mode === 'normal' && getBrowserVoices().some((voice) => voice.lang.startsWith(language)) ? browserSpeech : fakeSpeech;

  return {
    prepareVoice: (language) => selectService(language).prepareVoice(language),
    speak: (text, options) => {
      const service = selectService(options.language);
      addLogEntry(service === fakeSpeech ? 'Speech (simulated)' : 'Speech', text);
      service.speak(text, options);
    },
    stop: () => {
      browserSpeech.stop();
      fakeSpeech.stop();
    },
    setMode: (value) => {
      mode = value;
      fakeSpeech.setMode(value);
    },
  };
};
