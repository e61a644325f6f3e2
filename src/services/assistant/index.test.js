import { createTestErrorLog } from '../../../test/utils/createTestErrorLog';
import { ANSWER_TIMEOUT_MS } from '../../config/assistant';
import { searchPassages } from '../../helpers/search/search';
import { createAssistantService } from '.';

const mockDevice = {};
const mockInitLlama = jest.fn();

jest.mock('expo-device', () => mockDevice);
jest.mock('llama.rn', () => ({ initLlama: mockInitLlama }));

const REQUEST = { question: 'cuánta agua al día', language: 'es', modelUri: 'file:///packs/assistant.gguf' };
const LOAD_DURATION_MS = 1000;

let assistant;
let context;

const requestAnswer = async (changes, elapsedMs = LOAD_DURATION_MS) => {
  const outcome = assistant.answerQuestion({ ...REQUEST, ...changes });
  await jest.advanceTimersByTimeAsync(elapsedMs);
  return outcome;
};

/** As in llama.rn, `stopCompletion` returns undefined and the completion resolves with partial text. */
const stallNextCompletion = () =>
  context.completion.mockImplementationOnce(
    () => new Promise((resolve) => context.stopCompletion.mockImplementation(() => resolve({ text: '{"pass', interrupted: true })))
  );

const createSignalAbortedAfter = (delayMs) => {
  const abortController = new AbortController();
  setTimeout(() => abortController.abort(), delayMs);
  return abortController.signal;
};

beforeEach(() => {
  jest.useFakeTimers();
  Object.assign(mockDevice, { totalMemory: 5_600_000_000, supportedCpuArchitectures: ['arm64-v8a', 'armeabi-v7a'] });
  context = {
    completion: jest.fn(async () => ({ text: '{"passages":[2]}' })),
    stopCompletion: jest.fn(),
    release: jest.fn(async () => {}),
  };
  mockInitLlama.mockReset().mockImplementation((parameters, onProgress) => {
    onProgress(40);
    return new Promise((resolve) => setTimeout(resolve, LOAD_DURATION_MS, context));
  });
  assistant = createAssistantService({ errorLog: createTestErrorLog() });
});

test('answers with the passage that the model selects', async () => {
  expect(await requestAnswer()).toEqual({ type: 'answer', passages: [searchPassages(`${REQUEST.question} `, 'es', 2)[1]] });
});

test('constrains the completion to the schema, without thinking', async () => {
  await requestAnswer();

  expect(context.completion.mock.lastCall[0]).toMatchObject({ enable_thinking: false, response_format: { type: 'json_schema' } });
});

test('reports load progress as a fraction', async () => {
  const onProgress = jest.fn();
  await requestAnswer({ onProgress });

  expect(onProgress).toHaveBeenCalledWith({ stage: 'loading', fraction: 0.4 });
});

test.each([{ totalMemory: 3_900_000_000 }, { totalMemory: null }, { supportedCpuArchitectures: ['armeabi-v7a'] }])(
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
  expect(await requestAnswer(changes)).toEqual({ type });
  expect(mockInitLlama).not.toHaveBeenCalled();
});

test('loads the model once for two questions', async () => {
  await requestAnswer();
  await requestAnswer();

  expect(mockInitLlama).toHaveBeenCalledTimes(1);
});

test('replaces the model when modelUri changes', async () => {
  await requestAnswer();
  await requestAnswer({ modelUri: 'file:///packs/updated.gguf' });

  expect(context.release).toHaveBeenCalledTimes(1);
  expect(mockInitLlama.mock.lastCall[0].model).toBe('file:///packs/updated.gguf');
});

test('loads again after a load failure', async () => {
  mockInitLlama.mockRejectedValueOnce(new Error('Failed to load model'));

  expect([(await requestAnswer()).type, (await requestAnswer()).type]).toEqual(['failure', 'answer']);
});

test('stops a completion at the timeout', async () => {
  stallNextCompletion();

  expect(await requestAnswer({}, ANSWER_TIMEOUT_MS)).toEqual({ type: 'timeout' });
  expect(context.stopCompletion).toHaveBeenCalled();
});

test('answers the next question after a cancelled completion', async () => {
  stallNextCompletion();

  expect(await requestAnswer({ signal: createSignalAbortedAfter(2000) }, 2000)).toEqual({ type: 'cancelled' });
  expect((await requestAnswer()).type).toBe('answer');
});

test('releases a model that finishes loading after cancellation, without running it', async () => {
  await requestAnswer({ signal: createSignalAbortedAfter(100) }, 100);
  assistant.releaseModel();
  await jest.advanceTimersByTimeAsync(LOAD_DURATION_MS);

  expect(context.completion).not.toHaveBeenCalled();
  expect(context.release).toHaveBeenCalledTimes(1);
});

test('evaluates neither library nor the word lists when the service is created', () => {
  const createModule = jest.fn(() => ({}));
  jest.resetModules();
  ['llama.rn', 'expo-device', '../../content/assistant/medicines'].forEach((moduleName) => jest.doMock(moduleName, createModule));
  require('.').createAssistantService({ errorLog: createTestErrorLog() });

  expect(createModule).not.toHaveBeenCalled();
});
