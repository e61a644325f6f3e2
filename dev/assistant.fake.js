import { createAssistant } from '../src/services/assistant/createAssistant';
import { waitForDuration } from './waitForDuration';

export const MODEL_LOAD_DURATION_MS = 1200;
export const QUESTION_EMBEDDING_DURATION_MS = 300;

const LOAD_FRACTIONS = [0.25, 0.5, 0.75, 1];

const SIMILAR_EMBEDDING = [1, 0];
const UNRELATED_EMBEDDING = [0, 1];

/** Vectors then last only while the model is loaded. */
export const NULL_VECTOR_STORAGE = { readText: async () => null, writeText: async () => {} };

/**
 * Replaces only the model, so the dosage refusal, the ranking, the timeout and cancellation are the app's own. By default it finds no
 * text similar to a question, which leaves search's order. `mode` is 'answering', 'unsupported', 'loadFailure' or 'stalled'.
 */
export const createFakeAssistantService = ({ errorLog, packs }) => {
  let mode = 'answering';
  let similarPhrases = [];

  const embedText = async (text) => {
    if (!text.startsWith('query: '))
      return similarPhrases.some((phrase) => text.includes(phrase)) ? SIMILAR_EMBEDDING : UNRELATED_EMBEDDING;
    do await waitForDuration(QUESTION_EMBEDDING_DURATION_MS);
    while (mode === 'stalled');
    return SIMILAR_EMBEDDING;
  };

  const loadModel = async (modelUri, onProgress) => {
    service.loadCount += 1;
    for (const fraction of LOAD_FRACTIONS) {
      await waitForDuration(MODEL_LOAD_DURATION_MS / LOAD_FRACTIONS.length);
      onProgress(fraction);
    }
    const isInstalled = (await packs.loadInstalledPacks()).some((pack) => pack.fileUri === modelUri);
    if (mode === 'loadFailure' || !isInstalled) throw new Error(`Failed to load the model at modelUri "${modelUri}"`);
    service.isModelLoaded = true;

    return {
      embedText,
      release: async () => {
        service.isModelLoaded = false;
      },
    };
  };

  const service = {
    ...createAssistant({ errorLog, isDeviceSupported: () => mode !== 'unsupported', loadModel, vectorStorage: NULL_VECTOR_STORAGE }),
    loadCount: 0,
    isModelLoaded: false,
    setMode: (value) => {
      mode = value;
    },
    /** Call before the model loads. An entry or passage that contains one of `phrases` is then similar to every question. */
    setSimilarPhrases: (phrases) => {
      similarPhrases = phrases;
    },
  };

  return service;
};
