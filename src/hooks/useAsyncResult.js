import pTimeout from 'p-timeout';
import { useEffect, useState } from 'react';
import { shallow } from 'zustand/shallow';
import { useServices } from '../context/ServicesContext';

/**
 * Runs the async function `load(signal)`. A change of `load` or `reloadKey`, or `retryLoad()`, aborts `signal`, discards the pending
 * response and runs it again. `subscribe(listener)` refreshes the result without `isLoading`. Both functions must be memoized.
 * Returns `{ data, error, hasFailed, isLoading, retryLoad }`. `data` is undefined until the first response, and keeps the last one
 * while `isLoading` and after a failure. An error is logged under `source`. A response after `timeoutMs` replaces the failure.
 */
export const useAsyncResult = (source, load, { reloadKey, subscribe, timeoutMs = Infinity } = {}) => {
  const { errorLog } = useServices();
  const [retryCount, setRetryCount] = useState(0);
  const [{ inputs, data, error, hasFailed }, setResult] = useState({ hasFailed: false });

  useEffect(() => {
    const abortController = new AbortController();
    const { signal } = abortController;
    const updateResult = (changes) => {
      if (!signal.aborted) setResult((previous) => ({ inputs: [load, reloadKey, retryCount], data: previous.data, ...changes }));
    };
    const handleError = (loadError) => {
      errorLog.recordError(source, loadError);
      updateResult({ hasFailed: true, error: loadError });
    };
    const runLoad = () => {
      const response = load(signal).then((loadedData) => updateResult({ hasFailed: false, data: loadedData }), handleError);
      pTimeout(response, { milliseconds: timeoutMs }).catch(handleError);
    };

    runLoad();
    const unsubscribe = subscribe?.(runLoad);
    return () => {
      abortController.abort();
      unsubscribe?.();
    };
  }, [errorLog, load, reloadKey, retryCount, source, subscribe, timeoutMs]);

  const isLoading = !shallow(inputs, [load, reloadKey, retryCount]);
  return { data, error, hasFailed, isLoading, retryLoad: () => setRetryCount(retryCount + 1) };
};
