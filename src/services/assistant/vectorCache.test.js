import { createTestErrorLog } from '../../../test/utils/createTestErrorLog';
import { createVectorCache } from './vectorCache';

let storedText;
let computeVector;

const storage = {
  readText: async () => storedText,
  writeText: async (_modelUri, _cacheKey, text) => {
    storedText = text;
  },
};

/** Each call uses a new cache on the same storage, as a restart does. */
const getVectors = (texts) => {
  computeVector = jest.fn(async (text) => [text.length]);
  const vectorCache = createVectorCache({ errorLog: createTestErrorLog(), storage, modelUri: 'file:///model.gguf', computeVector });
  return vectorCache.getVectors('es', texts, () => {});
};

beforeEach(async () => {
  storedText = null;
  await getVectors(['unchanged', 'original']);
});

test('computes only the vector of an edited text', async () => {
  expect(await getVectors(['edited', 'unchanged'])).toEqual([[6], [9]]);
  expect(computeVector.mock.calls).toEqual([['edited']]);
});

test('drops the stored vector of a replaced text', async () => {
  await getVectors(['unchanged', 'edited']);

  expect(storedText).not.toContain('original');
});

test('recomputes every vector of a truncated file', async () => {
  storedText = storedText.slice(0, -3);

  expect(await getVectors(['unchanged', 'original'])).toEqual([[9], [8]]);
  expect(computeVector).toHaveBeenCalledTimes(2);
});
