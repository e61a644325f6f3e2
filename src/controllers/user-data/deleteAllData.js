import pTimeout from 'p-timeout';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { deleteTemporaryFiles } from './deleteTemporaryFiles';
import { PERSISTED_STORE_RESETS } from './persistedStoreResets';

/** Clears every store, table and file. Attempts every step even if one fails, and resolves to whether all succeeded. */
export const deleteAllData = async (services, stores) => {
  // First, so that no download, undo action or pending blackout event writes to the erased database.
  await stores.packs.getState().cancelAllDownloads();
  stores.notice.getState().dismissNotice();
  stores.undo.getState().clearDeletions();
  Object.entries(PERSISTED_STORE_RESETS).forEach(([storeName, resetStore]) => resetStore(stores[storeName]));

  const steps = [
    // Before the vacuum of deleteAllItems, and before any step can log a failure.
    services.errorLog.deleteEntries,
    services.tracking.stopUpdates,
    services.keyValueStore.deleteAllItems,
    () => stores.database.eraseDatabase(services.errorLog),
    stores.packs.getState().deleteAllPacks,
    services.notifications.deleteAllNotifications,
    services.mapTiles.deleteCache,
    () => deleteTemporaryFiles(services),
  ];
  const completions = steps.map(async (runStep) => runStep());
  const results = await Promise.allSettled(completions.map((completion) => pTimeout(completion, { milliseconds: PROCESSING_TIMEOUT_MS })));
  await stores.blackout.getState().synchronizeEvents();

  const failures = results.filter((result) => result.status === 'rejected');
  failures.forEach(({ reason }) => services.errorLog.recordError('userData.deleteAllData', reason));
  return failures.length === 0;
};
