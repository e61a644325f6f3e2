import { createAssistant } from '../src/services/assistant/createAssistant';
import { waitForDuration } from './waitForDuration';

export const MODEL_LOAD_DURATION_MS = 1200;
export const GENERATION_DURATION_MS = 1500;

const LOAD_FRACTIONS = [0.25, 0.5, 0.75, 1];

/** Like a constrained model, it selects only passage numbers that the schema of `request` allows. */
const createResponseText = (request, mode) => {
  if (mode === 'malformed') return 'Take two tablets.';
  const numbers = request.response_format.json_schema.schema.properties.passages.items.enum;
  return JSON.stringify({ passages: { answering: numbers.slice(0, 2), lastPassage: numbers.slice(-1), noAnswer: [] }[mode] });
};

/**
 * Replaces only the model, so the dosage refusal, the timeout and cancellation are the app's own. The canned answer cites the first two
 * passages. `mode` is 'answering', 'lastPassage', 'noAnswer', 'malformed', 'unsupported', 'loadFailure' or 'stalled'.
 */
export const createFakeAssistantService = ({ errorLog, packs }) => {
  let mode = 'answering';
  let interruptGeneration;

  const generateText = (request) =>
    new Promise((resolve) => {
      service.requests.push(request);
      interruptGeneration = () => resolve('{"passages":[');
      if (mode !== 'stalled') setTimeout(() => resolve(createResponseText(request, mode)), GENERATION_DURATION_MS);
    });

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
      generateText,
      stopGeneration: async () => interruptGeneration?.(),
      release: async () => {
        service.isModelLoaded = false;
      },
    };
  };

  const service = {
    ...createAssistant({ errorLog, isDeviceSupported: () => mode !== 'unsupported', loadModel }),
    requests: [],
    loadCount: 0,
    isModelLoaded: false,
    setMode: (value) => {
      mode = value;
    },
  };

  return service;
};
