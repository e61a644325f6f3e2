import pTimeout from 'p-timeout';
import { createStore } from 'zustand';
import { OBSOLETE_PACK_IDS_BY_REPLACEMENT_ID } from '../config/packs';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { runOnline } from '../controllers/runOnline';
import { tryDeviceCall } from '../controllers/tryDeviceCall';
import { deletePackRecord, listPackRecords, savePackRecord } from '../db/packRecordRepository';

const omitKey = (object, omittedKey) => Object.fromEntries(Object.entries(object).filter(([key]) => key !== omittedKey));

const createRecord = ({ id, version, sizeBytes }, state, failureReason = null) => ({
  packId: id,
  version,
  sizeBytes,
  state,
  progress: state === 'ready' ? 1 : 0,
  failureReason,
});

/**
 * The installed packs, as found on disk, and the record of each download. Packs work without the database,
 * which is needed only to report a failed or interrupted download after a restart.
 */
export const createPackStore = ({ errorLog, network, packs }, database) => {
  const activeDownloads = new Map();
  let loadPromise;

  const writeInBackground = (write) => void database.runWrite(write).catch((error) => errorLog.recordError('packs.saveRecord', error));

  const handleReadError = (error) => {
    errorLog.recordError('packs.loadPacks', error);
    return [];
  };

  return createStore((set, get) => {
    const setRecord = (record) => set({ recordsById: { ...get().recordsById, [record.packId]: record } });

    const saveRecord = (record) => {
      setRecord(record);
      writeInBackground((connection) => savePackRecord(connection, record));
    };

    /** Resets the record to the installed version. */
    const resetRecord = (packId) => {
      const installedPack = get().installedPacksById[packId];
      if (installedPack) return saveRecord(createRecord(installedPack, 'ready'));
      set({ recordsById: omitKey(get().recordsById, packId) });
      writeInBackground((connection) => deletePackRecord(connection, packId));
    };

    const readStoredState = async () => {
      const [installedPacks, records] = await Promise.all([
        pTimeout(packs.loadInstalledPacks(), { milliseconds: DEVICE_TIMEOUT_MS }).catch(handleReadError),
        database.runQuery(listPackRecords).catch(handleReadError),
      ]);
      set({ installedPacksById: Object.fromEntries(installedPacks.map((pack) => [pack.id, pack])) });
      for (const record of records.filter(({ state }) => state === 'downloading' || state === 'failed')) {
        if (get().installedPacksById[record.packId]?.version === record.version) resetRecord(record.packId);
        else saveRecord({ ...record, state: 'failed', failureReason: record.failureReason ?? 'interrupted' });
      }
    };

    const deleteReplacedPack = async (replacementId) => {
      const packId = OBSOLETE_PACK_IDS_BY_REPLACEMENT_ID[replacementId];
      if (!get().installedPacksById[packId]) return;
      await get()
        .deletePack(packId)
        .catch((error) => errorLog.recordError('packs.deletePack', error));
    };

    const runDownload = async (entry, signal) => {
      const record = createRecord(entry, 'downloading');
      const onProgress = (receivedBytes) => {
        // Whole percentages limit a download to 100 renders.
        const progress = Math.floor((100 * receivedBytes) / entry.sizeBytes) / 100;
        if (progress !== get().recordsById[entry.id].progress) setRecord({ ...record, progress });
      };

      await get().loadPacks();
      saveRecord(record);
      try {
        const installedPack = await runOnline(network, () => packs.downloadPack(entry, { signal, onProgress }));
        set({ installedPacksById: { ...get().installedPacksById, [entry.id]: installedPack } });
        resetRecord(entry.id);
        await deleteReplacedPack(entry.id);
      } catch (error) {
        if (!signal.aborted && error.reason !== 'offline') errorLog.recordError('packs.downloadPack', error);
        if (signal.aborted) resetRecord(entry.id);
        else saveRecord(createRecord(entry, 'failed', error.reason ?? 'unexpected'));
      }
      activeDownloads.delete(entry.id);
      get().refreshFreeBytes();
    };

    return {
      installedPacksById: {},
      recordsById: {},
      freeBytes: null,

      /** Reads the disk and the database once. Never rejects. */
      loadPacks: () => (loadPromise ??= readStoredState()),

      refreshFreeBytes: () => set({ freeBytes: tryDeviceCall(errorLog, 'packs.getFreeBytes', packs.getFreeBytes) }),

      /** Downloads, retries or updates the catalogue `entry`. Never rejects: the record holds the outcome. */
      downloadPack: (entry) => {
        if (!activeDownloads.has(entry.id)) {
          const controller = new AbortController();
          activeDownloads.set(entry.id, { controller, completion: runDownload(entry, controller.signal) });
        }
        return activeDownloads.get(entry.id).completion;
      },

      /** Aborts the pack's download, or dismisses its failure. */
      cancelDownload: async (packId) => {
        const download = activeDownloads.get(packId);
        if (!download) return resetRecord(packId);
        download.controller.abort();
        await download.completion;
      },

      cancelAllDownloads: () => Promise.all([...activeDownloads.keys()].map(get().cancelDownload)),

      deletePack: async (packId) => {
        await get().cancelDownload(packId);
        await packs.deletePack(packId);
        set({ installedPacksById: omitKey(get().installedPacksById, packId) });
        resetRecord(packId);
        get().refreshFreeBytes();
      },

      /** For delete-all, which cancels the downloads first and empties the table itself. */
      deleteAllPacks: async () => {
        await packs.deleteAllPacks();
        set({ installedPacksById: {}, recordsById: {} });
      },
    };
  });
};
