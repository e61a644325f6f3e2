import { createStore } from 'zustand';
import { describeError } from '../helpers/errors/describeError';
import { hasShape, isArrayOf, isString, isTimestamp } from '../helpers/validation/predicates';

const STORAGE_KEY = 'errorLog';

export const MAX_ENTRY_COUNT = 50;

/** A new entry is saved at once, because a crash may follow. A repetition is saved at most this often. */
export const REPETITION_SAVE_INTERVAL_MS = 60_000;

const isEntry = hasShape({
  source: isString,
  summary: isString,
  frames: isArrayOf(isString),
  count: Number.isInteger,
  firstTime: isTimestamp,
  lastTime: isTimestamp,
});

/** The latest distinct errors, oldest first. They stay in memory if `keyValueStore` fails, and that failure is an entry too. */
export const createErrorLogService = ({ clock, keyValueStore }) => {
  const store = createStore(() => ({ entries: [] }));
  let isLoadAttempted = false;
  let isStorageRead = false;
  let savedAt = -Infinity;
  let suspensionCount = 0;

  /** Returns whether the error is new. */
  const addEntry = (source, error) => {
    const { entries } = store.getState();
    const { summary, frames } = describeError(error);
    const lastTime = clock.getCurrentTime();
    const previous = entries.find((entry) => entry.source === source && entry.summary === summary && entry.frames[0] === frames[0]);
    const entry = { source, summary, frames, count: (previous?.count ?? 0) + 1, firstTime: previous?.firstTime ?? lastTime, lastTime };
    store.setState({ entries: [...entries.filter((otherEntry) => otherEntry !== previous), entry].slice(-MAX_ENTRY_COUNT) });
    return !previous;
  };

  const prependStoredEntries = () => {
    const text = keyValueStore.getItem(STORAGE_KEY);
    isStorageRead = true;
    store.setState({ entries: [...JSON.parse(text ?? '[]').filter(isEntry), ...store.getState().entries].slice(-MAX_ENTRY_COUNT) });
  };

  const loadEntries = () => {
    if (isLoadAttempted) return;
    isLoadAttempted = true;
    try {
      prependStoredEntries();
    } catch (error) {
      addEntry('errorLog.loadEntries', error);
    }
  };

  const saveEntries = () => {
    savedAt = clock.getCurrentTime();
    if (!isStorageRead) prependStoredEntries();
    keyValueStore.setItem(STORAGE_KEY, JSON.stringify(store.getState().entries));
  };

  return {
    /** `source` names the failed operation, such as 'speech.stop', and is stored as it is: it must hold no data. Never throws. */
    recordError: (source, error) => {
      if (suspensionCount > 0) return;
      loadEntries();
      try {
        const isNew = addEntry(source, error);
        if (isNew || Math.abs(clock.getCurrentTime() - savedAt) >= REPETITION_SAVE_INTERVAL_MS) saveEntries();
      } catch (recordingError) {
        addEntry('errorLog.recordError', recordingError);
      }
    },

    /** Discards every error until the returned function is called. Even a redacted entry shows when a call was attempted. */
    suspendRecording: () => {
      suspensionCount += 1;
      return () => {
        suspensionCount -= 1;
      };
    },

    /** Each entry is `{ source, summary, frames, count, firstTime, lastTime }`. */
    listEntries: () => {
      loadEntries();
      return store.getState().entries;
    },

    subscribe: store.subscribe,

    /** Throws if the saved entries cannot be overwritten. */
    deleteEntries: () => {
      isLoadAttempted = true;
      isStorageRead = true;
      store.setState({ entries: [] });
      saveEntries();
    },
  };
};
