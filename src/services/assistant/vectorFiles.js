import { File } from 'expo-file-system';

/** The pack service deletes each `<fileUri>.<suffix>` with its pack, so vectors never outlive the model that computed them. */
const getVectorFile = (modelUri, cacheKey, extension) => new File(`${modelUri}.vectors-${cacheKey}.${extension}`);

export const vectorFiles = {
  readText: async (modelUri, cacheKey) => {
    const file = getVectorFile(modelUri, cacheKey, 'json');
    return file.exists ? file.text() : null;
  },

  /** The rename keeps a killed process from leaving a partial file. */
  writeText: async (modelUri, cacheKey, text) => {
    const temporaryFile = getVectorFile(modelUri, cacheKey, 'part');
    temporaryFile.write(text);
    temporaryFile.moveSync(getVectorFile(modelUri, cacheKey, 'json'), { overwrite: true });
  },
};
