import { createStore } from 'zustand';
import { UNDO_TIMEOUT_MS } from '../config/timeouts';

/** The deletions that can be undone, oldest first, as `{ name, undoScripts }`. All expire UNDO_TIMEOUT_MS after the last change. */
export const createUndoStore = () => {
  let expiryTimeout;

  return createStore((set, get) => {
    const setDeletions = (deletions) => {
      clearTimeout(expiryTimeout);
      if (deletions.length > 0) expiryTimeout = setTimeout(get().clearDeletions, UNDO_TIMEOUT_MS);
      set({ deletions });
    };

    return {
      deletions: [],
      addDeletion: (deletion) => setDeletions([...get().deletions, deletion]),
      removeDeletion: (deletion) => setDeletions(get().deletions.filter((candidate) => candidate !== deletion)),
      clearDeletions: () => setDeletions([]),
      cancelExpiry: () => clearTimeout(expiryTimeout),
    };
  });
};
