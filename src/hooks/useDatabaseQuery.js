import { useCallback } from 'react';
import { useStores } from '../context/StoresContext';
import { useAsyncResult } from './useAsyncResult';

/**
 * Runs `query(connection, parameter)`, a repository function, and again after each write. `parameter` must be a primitive.
 * A write that names a topic reruns it only if that is `topic`. Returns a result of useAsyncResult.
 */
export const useDatabaseQuery = (query, parameter, topic) => {
  const { database } = useStores();
  const runQuery = useCallback(() => database.runQuery((connection) => query(connection, parameter)), [database, parameter, query]);
  const subscribe = useCallback((listener) => database.subscribeToWrites(listener, topic), [database, topic]);
  return useAsyncResult('database.runQuery', runQuery, { subscribe });
};
