import { useCallback } from 'react';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';
import { useAsyncResult } from '../useAsyncResult';

/**
 * Runs `query(connection, parameters)` on the bundled database, and again when `parameters` change by value.
 * Returns a result of useAsyncResult, whose `data` is null if the app was built without the database.
 */
export const usePoiQuery = (query, parameters = null) => {
  const { poiDatabase } = useServices();
  const parametersJson = JSON.stringify(parameters);
  const runQuery = useCallback(async () => {
    const connection = await poiDatabase.openConnection();
    return connection ? query(connection, JSON.parse(parametersJson)) : null;
  }, [parametersJson, poiDatabase, query]);

  const result = useAsyncResult('poiDatabase.runQuery', runQuery, { timeoutMs: PROCESSING_TIMEOUT_MS });
  // After a failure, the last data would describe another position.
  return result.hasFailed ? { ...result, data: undefined } : result;
};
