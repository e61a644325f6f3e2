import { Platform } from 'react-native';
import { createAssistant } from './createAssistant';

/** A phone sold with 6 GB reports about 5.5 GB. */
const MIN_MEMORY_BYTES = 5_000_000_000;

/** Holds the longest prompt and its response. */
const CONTEXT_TOKEN_COUNT = 3072;

const ALL_LAYER_COUNT = 99;

const loadDeviceLibrary = () => require('expo-device');
const loadLlamaLibrary = () => require('llama.rn');

/** llama.rn has no 32-bit build. */
const isDeviceSupported = () => {
  const { supportedCpuArchitectures, totalMemory } = loadDeviceLibrary();
  return totalMemory >= MIN_MEMORY_BYTES && (supportedCpuArchitectures ?? []).some((architecture) => architecture.includes('64'));
};

const loadModel = async (modelUri, onProgress) => {
  // Android's GPU backend supports few phones, so only iOS offloads layers.
  const parameters = { model: modelUri, n_ctx: CONTEXT_TOKEN_COUNT, n_gpu_layers: Platform.OS === 'ios' ? ALL_LAYER_COUNT : 0 };
  const context = await loadLlamaLibrary().initLlama(parameters, (percent) => onProgress(percent / 100));

  return {
    generateText: async (request) => (await context.completion({ ...request, enable_thinking: false })).text,
    // Despite its declared type, stopCompletion returns undefined and throws synchronously.
    stopGeneration: async () => context.stopCompletion(),
    release: () => context.release(),
  };
};

export const createAssistantService = ({ errorLog }) => createAssistant({ errorLog, isDeviceSupported, loadModel });
