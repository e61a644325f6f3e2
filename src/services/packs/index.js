import { Directory, File, Paths } from 'expo-file-system';
import pTimeout from 'p-timeout';
import { CATALOGUE_FILE_NAME } from '../../config/packs';
import { DEVICE_TIMEOUT_MS, PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { getFailureCause } from '../../helpers/errors/failureCause';
import { PackError } from '../../helpers/packs/PackError';
import { getMissingBytes } from '../../helpers/packs/storage';
import { excludeFromBackup } from '../backup';
import { downloadFile } from './downloadFile';
import { deleteDirectory, deleteStaleFiles, getPackDirectory, getRootDirectory, installFile, readInstalledPack } from './packDirectory';
import { verifyFile } from './verifyFile';

const MAX_CATALOGUE_BYTES = 2_000_000;

/** `baseUrl` is the directory of the static file host that holds the catalogue and the packs. A build may have none. */
export const createPacksService = ({ baseUrl, errorLog }) => {
  const getUrl = (fileName) => `${baseUrl.replace(/\/+$/, '')}/${fileName}`;
  /** The bytes that each active download has yet to write. */
  const remainingBytesByPackId = new Map();

  const assertFreeSpace = ({ sizeBytes }) => {
    const requiredBytes = [...remainingBytesByPackId.values()].reduce((sum, byteCount) => sum + byteCount, sizeBytes);
    if (getMissingBytes(requiredBytes, Paths.availableDiskSpace) > 0) throw new PackError('storage');
  };

  return {
    hasHost: () => Boolean(baseUrl),

    getFreeBytes: () => Paths.availableDiskSpace,

    /** Resolves to the catalogue's text, unvalidated. Rejects with a PackError. */
    fetchCatalogue: async () => {
      const file = new File(Paths.cache, CATALOGUE_FILE_NAME);
      const headers = { 'Cache-Control': 'no-cache' };
      try {
        await downloadFile({ url: getUrl(CATALOGUE_FILE_NAME), file, maxBytes: MAX_CATALOGUE_BYTES, headers, sessionType: 'foreground' });
        return await pTimeout(file.text(), { milliseconds: DEVICE_TIMEOUT_MS });
      } finally {
        if (file.exists) file.delete();
      }
    },

    /**
     * Downloads, verifies and installs the catalogue `entry`, and resolves to it with its `fileUri`. Calls `onProgress(receivedBytes)`.
     * Rejects with a PackError, leaving the previous version and no partial file.
     */
    downloadPack: async (entry, { signal, onProgress }) => {
      assertFreeSpace(entry);
      const directory = getPackDirectory(entry.id);
      const file = new File(directory, 'download.part');
      remainingBytesByPackId.set(entry.id, entry.sizeBytes);
      const handleProgress = (receivedBytes) => {
        remainingBytesByPackId.set(entry.id, entry.sizeBytes - receivedBytes);
        onProgress(receivedBytes);
      };

      try {
        directory.create({ idempotent: true, intermediates: true });
        const rootPath = decodeURIComponent(new URL(getRootDirectory().uri).pathname);
        await pTimeout(excludeFromBackup(rootPath), { milliseconds: DEVICE_TIMEOUT_MS });
        await downloadFile({ url: getUrl(entry.fileName), file, maxBytes: entry.sizeBytes, signal, onProgress: handleProgress });
        remainingBytesByPackId.delete(entry.id);
        await verifyFile(file, entry, signal);
        const installedPack = await pTimeout(installFile(directory, file, entry), { milliseconds: PROCESSING_TIMEOUT_MS });
        deleteStaleFiles(errorLog, directory, installedPack);
        return installedPack;
      } catch (error) {
        remainingBytesByPackId.delete(entry.id);
        deleteStaleFiles(errorLog, directory);
        // The library has no error code for a full disk.
        if (!signal.aborted) assertFreeSpace(entry);
        if (error instanceof PackError) throw error;
        throw new PackError(getFailureCause(error) === 'storageFull' ? 'storage' : 'unexpected', { cause: error });
      }
    },

    /** Resolves to the installed packs. Also deletes what a killed process left, so it must not run during a download. */
    loadInstalledPacks: async () => {
      const rootDirectory = getRootDirectory();
      const directories = rootDirectory.exists ? rootDirectory.list().filter((child) => child instanceof Directory) : [];
      directories.forEach((directory) => deleteStaleFiles(errorLog, directory));
      return directories.map((directory) => readInstalledPack(errorLog, directory)).filter(Boolean);
    },

    deletePack: async (packId) => deleteDirectory(getPackDirectory(packId)),

    deleteAllPacks: async () => deleteDirectory(getRootDirectory()),
  };
};
