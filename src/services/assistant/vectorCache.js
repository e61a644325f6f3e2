/** Each batch is stored, so a kill loses at most this many vectors. */
export const BATCH_TEXT_COUNT = 30;

/**
 * The vectors of content texts for the model at `modelUri`. A vector is stored under its exact text, so an edited guide misses the
 * cache and an unchanged one does not. A `storage` failure only makes a later request slower.
 */
export const createVectorCache = ({ errorLog, storage, modelUri, computeVector }) => {
  const vectorPromisesByCacheKey = new Map();

  const readVectorMap = async (cacheKey) => {
    try {
      return new Map(JSON.parse(await storage.readText(modelUri, cacheKey)));
    } catch (error) {
      errorLog.recordError('assistant.readVectors', error);
      return new Map();
    }
  };

  const writeVectors = (cacheKey, vectorsByText, texts) => {
    const currentPairs = texts.filter((text) => vectorsByText.has(text)).map((text) => [text, vectorsByText.get(text)]);
    return storage
      .writeText(modelUri, cacheKey, JSON.stringify(currentPairs))
      .catch((error) => errorLog.recordError('assistant.writeVectors', error));
  };

  const loadVectors = async (cacheKey, texts, onProgress) => {
    const vectorsByText = await readVectorMap(cacheKey);
    const missingTexts = texts.filter((text) => !vectorsByText.has(text));

    for (let startIndex = 0; startIndex < missingTexts.length; startIndex += BATCH_TEXT_COUNT) {
      if (startIndex > 0) onProgress(startIndex / missingTexts.length);
      const batchTexts = missingTexts.slice(startIndex, startIndex + BATCH_TEXT_COUNT);
      for (const text of batchTexts) vectorsByText.set(text, await computeVector(text));
      await writeVectors(cacheKey, vectorsByText, texts);
    }
    return texts.map((text) => vectorsByText.get(text));
  };

  return {
    /**
     * Resolves to the vector of each of `texts`, and calls `onProgress(fraction)` between batches of missing ones.
     * Calls with one `cacheKey` share their work, so they must pass the same `texts`.
     */
    getVectors: async (cacheKey, texts, onProgress) => {
      if (!vectorPromisesByCacheKey.has(cacheKey)) vectorPromisesByCacheKey.set(cacheKey, loadVectors(cacheKey, texts, onProgress));
      try {
        return await vectorPromisesByCacheKey.get(cacheKey);
      } catch (error) {
        vectorPromisesByCacheKey.delete(cacheKey);
        throw error;
      }
    },
  };
};
