import { useStores } from '../context/StoresContext';
import { recordUndoScript } from '../db/undoLog';
import { useDatabaseWrite } from './useDatabaseWrite';

/**
 * Returns `deleteWithUndo(name, deleteRows)`, which runs `deleteRows(connection)` as useDatabaseWrite does.
 * UndoBar then offers to restore the record called `name`.
 */
export const useUndoableDeletion = () => {
  const { addDeletion } = useStores().undo.getState();
  const runWrite = useDatabaseWrite();

  return async (name, deleteRows) => {
    let undoScript;
    const isDeleted = await runWrite(async (connection) => {
      undoScript = await recordUndoScript(connection, deleteRows);
    });
    if (isDeleted && undoScript) addDeletion({ name, undoScript });
    return isDeleted;
  };
};
