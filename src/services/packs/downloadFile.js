import { File } from 'expo-file-system';
import { STALL_TIMEOUT_MS } from '../../config/packs';
import { PackError } from '../../helpers/packs/PackError';

const STALL_CHECK_INTERVAL_MS = 1000;

/** The library reports a non-2xx status only in its message: "HTTP 403" on Android, "server returned HTTP 403" on iOS. */
const HTTP_STATUS_PATTERN = /\bHTTP \d{3}\b/;

const getFailureReason = (error, receivedBytes) => {
  if (HTTP_STATUS_PATTERN.test(error.message)) return 'refused';
  return receivedBytes > 0 ? 'truncated' : 'unreachable';
};

/** Calls `onProgress(receivedBytes)`. Rejects with a PackError, and may then leave part of `file`. */
export const downloadFile = ({ url, file, maxBytes, signal, onProgress, ...taskOptions }) => {
  let stallInterval;

  return new Promise((resolve, reject) => {
    if (signal?.aborted) throw new PackError('cancelled');
    const taskController = new AbortController();
    let receivedBytes = 0;
    let idleMs = 0;

    // Rejects by itself, because a cancelled task may never settle on Android.
    const abortTask = (reason) => {
      reject(new PackError(reason));
      taskController.abort();
    };

    const handleProgress = ({ bytesWritten }) => {
      // The library reports 100% for a task that completed while it was being aborted.
      if (taskController.signal.aborted) return;
      receivedBytes = bytesWritten;
      idleMs = 0;
      if (receivedBytes > maxBytes) abortTask('corrupt');
      else onProgress?.(receivedBytes);
    };

    // Counts intervals instead of elapsed time: a suspended app receives no progress events while its download continues.
    stallInterval = setInterval(() => {
      idleMs += STALL_CHECK_INTERVAL_MS;
      if (idleMs >= STALL_TIMEOUT_MS) abortTask('stalled');
    }, STALL_CHECK_INTERVAL_MS);
    signal?.addEventListener('abort', () => abortTask('cancelled'));

    // eslint-disable-next-line no-restricted-syntax -- pack downloads
    File.createDownloadTask(url, file, { ...taskOptions, signal: taskController.signal, onProgress: handleProgress })
      .downloadAsync()
      .then(resolve, (error) => reject(new PackError(getFailureReason(error, receivedBytes), { cause: error })));
  }).finally(() => clearInterval(stallInterval));
};
