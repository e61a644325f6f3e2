import { createFakeKeyValueStoreService } from '../../dev/keyValueStore.fake';
import { createTestErrorLog } from '../../test/utils/createTestErrorLog';
import { MAX_ENTRY_COUNT, REPETITION_SAVE_INTERVAL_MS } from './errorLog';

let keyValueStore;
let errorLog;

const listSources = () => errorLog.listEntries().map(({ source }) => source);

const listSavedEntries = () => createTestErrorLog(keyValueStore).listEntries();

const repeatError = (durationMs) => {
  for (let elapsedMs = 0; elapsedMs < durationMs; elapsedMs += 500) {
    errorLog.recordError('haptics.playImpact', new Error(`Failure at ${elapsedMs}`));
    jest.advanceTimersByTime(500);
  }
};

beforeEach(() => {
  jest.useFakeTimers({ now: 1000 });
  keyValueStore = createFakeKeyValueStoreService();
  jest.spyOn(keyValueStore, 'getItem');
  jest.spyOn(keyValueStore, 'setItem');
  errorLog = createTestErrorLog(keyValueStore);
});

test('the factory does not read storage', () => {
  expect(keyValueStore.getItem).not.toHaveBeenCalled();
});

test('saves a new entry before recordError returns', () => {
  errorLog.recordError('speech.stop', new TypeError('undefined is not a function'));

  expect(listSavedEntries()).toMatchObject([{ source: 'speech.stop', summary: 'TypeError: undefined is not a function', lastTime: 1000 }]);
});

test('appends to the entries of the previous process', () => {
  createTestErrorLog(keyValueStore).recordError('first', new Error());
  errorLog.recordError('second', new Error());

  expect(listSavedEntries()).toMatchObject([{ source: 'first' }, { source: 'second' }]);
});

test('keeps the latest MAX_ENTRY_COUNT entries', () => {
  const sources = Array.from({ length: MAX_ENTRY_COUNT + 1 }, (_, index) => `source${index}`);
  sources.forEach((source) => errorLog.recordError(source, new Error()));

  expect(listSources()).toEqual(sources.slice(1));
});

test('counts a repeating error in one entry', () => {
  errorLog.recordError('speech.stop', new Error());
  repeatError(100000);

  expect(errorLog.listEntries()).toMatchObject([{ source: 'speech.stop' }, { count: 200, firstTime: 1000, lastTime: 100500 }]);
});

test('saves a repeating error once per REPETITION_SAVE_INTERVAL_MS', () => {
  repeatError(3 * REPETITION_SAVE_INTERVAL_MS);

  expect(keyValueStore.setItem).toHaveBeenCalledTimes(3);
});

test('does not retry failing storage on each repetition', () => {
  keyValueStore.setIsFailing(true);
  repeatError(REPETITION_SAVE_INTERVAL_MS);

  expect(keyValueStore.getItem).toHaveBeenCalledTimes(2);
  expect(keyValueStore.setItem).not.toHaveBeenCalled();
});

test('keeps entries in memory when storage fails, with that failure', () => {
  keyValueStore.setIsFailing(true);
  errorLog.recordError('speech.stop', new Error());

  expect(listSources()).toEqual(['errorLog.loadEntries', 'speech.stop', 'errorLog.recordError']);
});

test('keeps the stored entries when storage recovers after a failed read', () => {
  createTestErrorLog(keyValueStore).recordError('previous.process', new Error());
  keyValueStore.setIsFailing(true);
  errorLog.listEntries();
  keyValueStore.setIsFailing(false);
  errorLog.recordError('current.process', new Error());

  expect(listSavedEntries().map(({ source }) => source)).toEqual(['previous.process', 'errorLog.loadEntries', 'current.process']);
});

test.each(['[', 'null', '{}', '[null, {"source": 1}]'])('replaces the stored text %s', (text) => {
  keyValueStore.setItem('errorLog', text);
  errorLog.recordError('speech.stop', new Error());

  expect(listSavedEntries().at(-1)).toMatchObject({ source: 'speech.stop' });
});

test('does not throw for a value whose properties cannot be read', () => {
  const { proxy, revoke } = Proxy.revocable({}, {});
  revoke();

  expect(() => errorLog.recordError('speech.stop', proxy)).not.toThrow();
});

test('a deleted entry is not saved again with the next error', () => {
  errorLog.recordError('first', new Error());
  errorLog.deleteEntries();
  errorLog.recordError('second', new Error());

  expect(listSavedEntries()).toMatchObject([{ source: 'second' }]);
});

test('records no error until every suspension has ended', () => {
  const resumeCallbacks = [errorLog.suspendRecording(), errorLog.suspendRecording()];

  for (const [index, resumeRecording] of resumeCallbacks.entries()) {
    errorLog.recordError(`suspended.${index}`, new Error());
    resumeRecording();
  }
  errorLog.recordError('resumed', new Error());

  expect(listSavedEntries()).toMatchObject([{ source: 'resumed' }]);
});
