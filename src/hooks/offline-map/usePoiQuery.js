import pTimeout from 'p-timeout';
import { useEffect, useState } from 'react';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { useServices } from '../../context/ServicesContext';

/**
 * Runs `query(connection, parameters)` on the bundled database, and again when `parameters` change by value.
 * `status` is 'loading', 'ready', 'missing' (the app was built without the database) or 'failed', with its `error`.
 * `data` keeps the previous result while the next one loads.
 */
export const usePoiQuery = (query, parameters = null) => {
  const { errorLog, poiDatabase } = useServices();
  const [result, setResult] = useState({ status: 'loading' });
  const [retryCount, setRetryCount] = useState(0);
  const parametersJson = JSON.stringify(parameters);

  useEffect(() => {
    let isSubscribed = true;
    const runQuery = async () => {
      const connection = await poiDatabase.openConnection();
      return connection ? { status: 'ready', data: await query(connection, JSON.parse(parametersJson)) } : { status: 'missing' };
    };

    pTimeout(runQuery(), { milliseconds: PROCESSING_TIMEOUT_MS })
      .catch((error) => {
        errorLog.recordError('poiDatabase.runQuery', error);
        return { status: 'failed', error };
      })
      .then((nextResult) => isSubscribed && setResult(nextResult));
    return () => {
      isSubscribed = false;
    };
  }, [errorLog, parametersJson, poiDatabase, query, retryCount]);

  return { ...result, retryQuery: () => setRetryCount(retryCount + 1) };
};
