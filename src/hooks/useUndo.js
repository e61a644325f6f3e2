import { useAppStore, useStores } from '../context/StoresContext';
import { runUndoScript } from '../db/undoLog';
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
      await database.runWrite((connection) => runUndoScript(connection, deletion.undoScript));
      removeDeletion(deletion);
    } catch (error) {
      reportFailure('database.runUndoScript', error, 'common.undoFailed');
    }
  };

  return { deletions, clearDeletions, undoLastDeletion: () => runTask('undo', () => undoDeletion(deletions.at(-1))) };
};
