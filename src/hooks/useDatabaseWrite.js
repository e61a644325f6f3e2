import { useStores } from '../context/StoresContext';
import { useNotice } from './useNotice';

/** Returns `runWrite(write)`, which runs `write(connection)` in a transaction and resolves to whether it was saved. A failure is shown. */
export const useDatabaseWrite = () => {
  const { database } = useStores();
  const { reportFailure } = useNotice();

  return async (write) => {
    try {
      await database.runWrite(write);
      return true;
    } catch (error) {
      reportFailure('database.runWrite', error, 'common.saveFailed');
      return false;
    }
  };
};
