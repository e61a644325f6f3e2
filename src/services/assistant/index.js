import { computeCosine, quantizeEmbedding } from '../../helpers/assistant/vectors';
import { createAssistant } from './createAssistant';
import { vectorFiles } from './vectorFiles';

/** A phone sold with 3 GB reports about 2.7 GB. */
const MIN_MEMORY_BYTES = 2_500_000_000;

/** llama.cpp allocates 1 MB of logits for each token of the longest text, although an encoder has no use for them. */
export const MAX_TEXT_TOKEN_COUNT = 200;

/** An encoder evaluates a whole text in one batch. */
const CONTEXT_TOKEN_COUNT = 256;

const CONTEXT_PARAMETERS = {
  embedding: true,
  pooling_type: 'mean',
  n_ctx: CONTEXT_TOKEN_COUNT,
  n_batch: CONTEXT_TOKEN_COUNT,
  n_parallel: 1,
  n_gpu_layers: 0,
};

const PROBE_TEXT = 'query: agua potable';
const MIN_REPEAT_COSINE = 0.999;

const loadDeviceLibrary = () => require('expo-device');
const loadLlamaLibrary = () => require('llama.rn');

/** llama.rn has no 32-bit build. */
const isDeviceSupported = () => {
  const { supportedCpuArchitectures, totalMemory } = loadDeviceLibrary();
  return totalMemory >= MIN_MEMORY_BYTES && (supportedCpuArchitectures ?? []).some((architecture) => architecture.includes('64'));
};

const embedText = async (context, text) => {
  const { tokens } = await context.tokenize(text);
  const boundedText = tokens.length > MAX_TEXT_TOKEN_COUNT ? await context.detokenize(tokens.slice(0, MAX_TEXT_TOKEN_COUNT)) : text;
  return (await context.embedding(boundedText)).embedding;
};

/** Unpatched, `embedding()` skips the tokens shared with the previous text. Such a build must fail before it caches wrong vectors. */
const assertRepeatableEmbedding = async (context) => {
  const firstVector = quantizeEmbedding(await embedText(context, PROBE_TEXT));
  const secondVector = quantizeEmbedding(await embedText(context, PROBE_TEXT));
  if (computeCosine(firstVector, secondVector) < MIN_REPEAT_COSINE) {
    throw new Error('embedding() returned two vectors for PROBE_TEXT: llama.rn was built without its patch');
  }
};

const loadModel = async (modelUri, onProgress) => {
  const context = await loadLlamaLibrary().initLlama({ ...CONTEXT_PARAMETERS, model: modelUri }, (percent) => onProgress(percent / 100));
  try {
    await assertRepeatableEmbedding(context);
  } catch (error) {
    await context.release();
    throw error;
  }
  return { embedText: (text) => embedText(context, text), release: () => context.release() };
};

export const createAssistantService = ({ errorLog }) =>
  createAssistant({ errorLog, isDeviceSupported, loadModel, vectorStorage: vectorFiles });
