import { useEffect, useState } from 'react';
import { useServices } from '../context/ServicesContext';
import { useStores } from '../context/StoresContext';

/**
 * Runs `query(connection, parameter)`, a repository function, and again after each write. `parameter` must be a primitive.
 * A write that names a topic reruns it only if that is `topic`.
 * Returns `{ data, hasFailed, error }`. `data` is undefined until the first result, and keeps the last one after a failure.
 */
export const useDatabaseQuery = (query, parameter, topic) => {
  const { errorLog } = useServices();
  const { database } = useStores();
  const [result, setResult] = useState({ data: undefined, hasFailed: false });

  useEffect(() => {
    let isSubscribed = true;
    const handleError = (error) => {
      errorLog.recordError('database.runQuery', error);
      if (isSubscribed) setResult(({ data }) => ({ data, hasFailed: true, error }));
    };
    const runQuery = () =>
      database
        .runQuery((connection) => query(connection, parameter))
        .then((data) => isSubscribed && setResult({ data, hasFailed: false }), handleError);

    runQuery();
    const unsubscribe = database.subscribeToWrites(runQuery, topic);
    return () => {
      isSubscribed = false;
      unsubscribe();
    };
  }, [database, errorLog, parameter, query, topic]);

  return result;
};
