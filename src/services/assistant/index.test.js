import { createTestErrorLog } from '../../../test/utils/createTestErrorLog';
import { createFile, disk, listFilePaths, listFiles, mountDisk, unmountDisk } from '../../../test/utils/mockFileSystem';
import { createMockLlamaContext } from '../../../test/utils/mockLlamaContext';
import { ANSWER_TIMEOUT_MS, VECTOR_TIMEOUT_MS } from '../../config/assistant';
import { resolveQuery } from '../../helpers/search/queryResolution';
import { createPacksService } from '../packs';
import { deleteStaleFiles, getPackDirectory } from '../packs/packDirectory';
import { BATCH_TEXT_COUNT } from './vectorCache';
import { createAssistantService, MAX_TEXT_TOKEN_COUNT } from '.';

const mockDevice = {};
const mockInitLlama = jest.fn();

jest.mock('expo-device', () => mockDevice);
jest.mock('expo-file-system', () => require('../../../test/utils/mockFileSystem'));
jest.mock('llama.rn', () => ({ initLlama: mockInitLlama }));

const QUESTION = 'cuánto tiempo enfrío una quemadura';
const LOAD_DURATION_MS = 1000;
const MODEL_PATH = 'document/packs/model/model-1.gguf';

let assistant;
let context;
let modelUri;

const restartService = () => {
  assistant = createAssistantService({ errorLog: createTestErrorLog() });
};

const requestAnswer = async (changes, elapsedMs = LOAD_DURATION_MS) => {
  const outcome = assistant.answerQuestion({ question: QUESTION, language: 'es', modelUri, ...changes });
  await jest.advanceTimersByTimeAsync(elapsedMs);
  return outcome;
};

const listEmbeddedTexts = (prefix) => context.embedding.mock.calls.map(([text]) => text).filter((text) => text.startsWith(prefix));

const cancelAtStage = (expectedStage) => {
  const abortController = new AbortController();
  const onProgress = ({ stage, fraction }) => stage === expectedStage && fraction > 0 && abortController.abort();
  return requestAnswer({ signal: abortController.signal, onProgress });
};

beforeEach(() => {
  jest.useFakeTimers();
  mountDisk();
  modelUri = createFile(MODEL_PATH).uri;
  Object.assign(mockDevice, { totalMemory: 2_700_000_000, supportedCpuArchitectures: ['arm64-v8a', 'armeabi-v7a'] });
  mockInitLlama.mockReset().mockImplementation((parameters, onProgress) => {
    context = createMockLlamaContext(parameters);
    onProgress(40);
    return new Promise((resolve) => setTimeout(resolve, LOAD_DURATION_MS, context));
  });
  restartService();
});

afterEach(unmountDisk);

test('answers with passages of the first result', async () => {
  const { results, passages } = await requestAnswer();

  expect(results[0].entry.listPassages().map(({ text }) => text)).toEqual(expect.arrayContaining(passages.map(({ text }) => text)));
  expect(passages).toHaveLength(3);
});

test('reports load progress as a fraction', async () => {
  const onProgress = jest.fn();
  await requestAnswer({ onProgress });

  expect(onProgress).toHaveBeenCalledWith({ stage: 'loading', fraction: 0.4 });
});

test.each([{ totalMemory: 1_900_000_000 }, { totalMemory: null }, { supportedCpuArchitectures: ['armeabi-v7a'] }])(
  'reports a device with %j as unsupported',
  async (changes) => {
    Object.assign(mockDevice, changes);

    expect(await requestAnswer()).toEqual({ type: 'unsupported' });
  }
);

test.each([
  ['refusal', { question: 'cuánto paracetamol' }],
  ['refusal', { question: 'quiero morirme' }],
  ['noModel', { modelUri: undefined }],
  ['noAnswer', { question: 'zzzzqqqq' }],
])('resolves to %s for %j without loading the model', async (type, changes) => {
  expect(await requestAnswer(changes)).toMatchObject({ type });
  expect(mockInitLlama).not.toHaveBeenCalled();
});

test('truncates a question to MAX_TEXT_TOKEN_COUNT tokens', async () => {
  await requestAnswer({ question: `quemadura${' ?'.repeat(240)}` });

  expect(listEmbeddedTexts('query: quemadura')[0].split(' ')).toHaveLength(MAX_TEXT_TOKEN_COUNT);
});

test('fails, releases the model and stores no vector when llama.rn is unpatched', async () => {
  mockInitLlama.mockImplementation(async (parameters) => (context = createMockLlamaContext(parameters, { isPatched: false })));

  expect((await requestAnswer()).error.message).toMatch(/without its patch/);
  expect(context.release).toHaveBeenCalledTimes(1);
  expect(listFilePaths()).toEqual([MODEL_PATH]);
});

describe('stored vectors', () => {
  test('are reused after a restart, with the same answer', async () => {
    const listScores = ({ results, passages }) => [...results, ...passages].map(({ entry, score }) => [entry.id, score]);
    const expectedScores = listScores(await requestAnswer());
    restartService();

    expect(listScores(await requestAnswer())).toEqual(expectedScores);
    expect(listEmbeddedTexts('passage: ')).toEqual([]);
  });

  test('are not used for another version of the model', async () => {
    await requestAnswer();
    const expectedTexts = listEmbeddedTexts('passage: ');
    await requestAnswer({ modelUri: createFile('document/packs/model/model-2.gguf').uri });

    expect(listEmbeddedTexts('passage: ')).toEqual(expectedTexts);
  });

  test('survive the removal of stale pack files', async () => {
    await requestAnswer();
    deleteStaleFiles(createTestErrorLog(), getPackDirectory('model'), { fileName: 'model-1.gguf' });

    expect(listFilePaths()).toContain(`${MODEL_PATH}.vectors-es.json`);
  });

  test('are removed by deleteAllPacks', async () => {
    await requestAnswer();
    await createPacksService({ errorLog: createTestErrorLog() }).deleteAllPacks();

    expect(listFilePaths()).toEqual([]);
  });

  test('do not include the question', async () => {
    await requestAnswer();

    expect(listFiles().filter((file) => file.textSync().includes('query: '))).toEqual([]);
  });

  test('are not required for an answer when the disk is full', async () => {
    disk.capacityBytes = 0;

    expect((await requestAnswer()).type).toBe('answer');
  });
});

describe('with slow embeddings', () => {
  const EMBEDDING_DURATION_MS = 200;
  const FIRST_ANSWER_DURATION_MS = 2 * (LOAD_DURATION_MS + VECTOR_TIMEOUT_MS);

  const listEntryIds = ({ results }) => results.slice(0, 2).map(({ entry }) => entry.id);

  beforeEach(() => {
    mockInitLlama.mockImplementationOnce(
      async (parameters) => (context = createMockLlamaContext(parameters, { durationMs: EMBEDDING_DURATION_MS }))
    );
  });

  afterEach(() => jest.clearAllTimers());

  test('answers in the order of search before the vectors are complete', async () => {
    const outcome = await requestAnswer({}, FIRST_ANSWER_DURATION_MS);

    expect(listEntryIds(outcome)).toEqual(listEntryIds(resolveQuery(`${QUESTION} `, 'es')));
    expect(outcome.passages).toHaveLength(3);
  });

  test('completes the vectors after the answer', async () => {
    await requestAnswer({}, FIRST_ANSWER_DURATION_MS);
    await jest.runAllTimersAsync();
    restartService();
    await requestAnswer();

    expect(listEmbeddedTexts('passage: ')).toEqual([]);
  });

  test('stops computing vectors when the model is released', async () => {
    await requestAnswer({}, FIRST_ANSWER_DURATION_MS);
    context.embedding.mockClear();
    assistant.releaseModel();
    await jest.runAllTimersAsync();

    expect(context.embedding).not.toHaveBeenCalled();
    expect(context.release).toHaveBeenCalledTimes(1);
  });

  test('keeps each completed batch of vectors after a kill', async () => {
    await requestAnswer({}, FIRST_ANSWER_DURATION_MS + BATCH_TEXT_COUNT * EMBEDDING_DURATION_MS);
    const [firstText] = listEmbeddedTexts('passage: ');
    jest.clearAllTimers();
    restartService();
    await requestAnswer();

    expect(listEmbeddedTexts('passage: ')).not.toEqual([]);
    expect(listEmbeddedTexts('passage: ')).not.toContain(firstText);
  });
});

test('loads the model once for two questions', async () => {
  await requestAnswer();
  await requestAnswer();

  expect(mockInitLlama).toHaveBeenCalledTimes(1);
});

test('replaces the model when modelUri changes', async () => {
  await requestAnswer();
  const previousContext = context;
  const updatedUri = createFile('document/packs/model/model-2.gguf').uri;
  await requestAnswer({ modelUri: updatedUri });

  expect(previousContext.release).toHaveBeenCalledTimes(1);
  expect(mockInitLlama.mock.lastCall[0].model).toBe(updatedUri);
});

test('loads again after a load failure', async () => {
  mockInitLlama.mockRejectedValueOnce(new Error('Failed to load model'));

  expect([(await requestAnswer()).type, (await requestAnswer()).type]).toEqual(['failure', 'answer']);
});

test('resolves to timeout when embedding() never settles', async () => {
  await requestAnswer();
  context.embedding.mockReturnValueOnce(new Promise(() => {}));

  expect(await requestAnswer({}, ANSWER_TIMEOUT_MS)).toEqual({ type: 'timeout' });
});

test('answers the next question after a cancellation', async () => {
  expect(await cancelAtStage('indexing')).toEqual({ type: 'cancelled' });
  expect((await requestAnswer()).type).toBe('answer');
});

test('releases a model that finishes loading after cancellation, without embedding the question', async () => {
  await cancelAtStage('loading');
  await assistant.releaseModel();

  expect(listEmbeddedTexts('query: cuánto')).toEqual([]);
  expect(context.release).toHaveBeenCalledTimes(1);
});
