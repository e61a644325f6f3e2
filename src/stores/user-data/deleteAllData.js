import pTimeout from 'p-timeout';
import { PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { deleteTemporaryFiles } from './deleteTemporaryFiles';
import { PERSISTED_STORE_RESETS } from './persistedStores';

/** Clears every store, table and file. Attempts every step even if one fails, then rejects with the first error. */
export const deleteAllData = async (services, stores) => {
  // First, so that no download, undo action or pending blackout event writes to the erased database.
  await stores.packs.getState().cancelAllDownloads();
  stores.notice.getState().dismissNotice();
  Object.entries(PERSISTED_STORE_RESETS).forEach(([storeName, resetStore]) => resetStore(stores[storeName]));

  const steps = [
    services.tracking.stopUpdates,
    services.keyValueStore.deleteAllItems,
    stores.database.eraseDatabase,
    stores.packs.getState().deleteAllPacks,
    services.mapTiles.deleteCache,
    () => deleteTemporaryFiles(services),
  ];
  const completions = steps.map(async (runStep) => runStep());
  const results = await Promise.allSettled(completions.map((completion) => pTimeout(completion, { milliseconds: PROCESSING_TIMEOUT_MS })));
  await stores.blackout.getState().synchronizeEvents();

  const failure = results.find((result) => result.status === 'rejected');
  if (failure) throw failure.reason;
};
