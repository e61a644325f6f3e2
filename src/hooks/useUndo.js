import { BULK_TIMEOUT_MS } from '../config/timeouts';
import { useAppStore, useStores } from '../context/StoresContext';
import { runUndoScripts } from '../db/undoLog';
import { useExclusiveTask } from './useExclusiveTask';
import { useNotice } from './useNotice';

/** `undoLastDeletion` restores the newest of `deletions`. After a failure they no longer expire, so that it can be retried. */
export const useUndo = () => {
  const { database } = useStores();
  const { deletions, removeDeletion, clearDeletions, cancelExpiry } = useAppStore('undo');
  const { dismissNotice, reportFailure } = useNotice();
  const { runTask } = useExclusiveTask();

  const undoDeletion = async (deletion) => {
    cancelExpiry();
    dismissNotice();
    try {
      await database.runWrite((connection) => runUndoScripts(connection, deletion.undoScripts), { timeoutMs: BULK_TIMEOUT_MS });
      removeDeletion(deletion);
    } catch (error) {
      reportFailure('database.runUndoScripts', error, 'common.undoFailed');
    }
  };

  return { deletions, clearDeletions, undoLastDeletion: () => runTask('undo', () => undoDeletion(deletions.at(-1))) };
};
