import { useStores } from '../context/StoresContext';
import { recordUndoScripts } from '../db/undoLog';
import { useDatabaseWrite } from './useDatabaseWrite';

/**
 * Returns `deleteWithUndo(name, deleteRows)`, which runs `deleteRows(connection)` as useDatabaseWrite does.
 * UndoBar then offers to restore the record called `name`.
 */
export const useUndoableDeletion = () => {
  const { addDeletion } = useStores().undo.getState();
  const runWrite = useDatabaseWrite();

  return async (name, deleteRows) => {
    let undoScripts;
    const isDeleted = await runWrite(async (connection) => {
      undoScripts = await recordUndoScripts(connection, deleteRows);
    });
    if (isDeleted && undoScripts.length > 0) addDeletion({ name, undoScripts });
    return isDeleted;
  };
};
