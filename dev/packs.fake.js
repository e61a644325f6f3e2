import { CATALOGUE_FILE_NAME, STALL_TIMEOUT_MS } from '../src/config/packs';
import { PackError } from '../src/helpers/packs/PackError';
import { getMissingBytes } from '../src/helpers/packs/storage';
import { FAKE_PACKS } from './packCatalogue';

export const CATALOGUE_DURATION_MS = 300;
export const DOWNLOAD_DURATION_MS = 4000;

const TRANSFER_STEP_COUNT = 9;
/** The last step is the verification. */
const STEP_DURATION_MS = DOWNLOAD_DURATION_MS / (TRANSFER_STEP_COUNT + 1);
const FAILURE_STEP_BY_HOST_MODE = { refused: 0, unreachable: 0, stalled: 4, truncated: 4, corrupt: TRANSFER_STEP_COUNT };

const waitForDelay = (delayMs, signal) =>
  new Promise((resolve, reject) => {
    if (signal?.aborted) throw new PackError('cancelled');
    setTimeout(resolve, delayMs);
    if (signal) signal.onabort = () => reject(new PackError('cancelled'));
  });

const createEntry = (pack, version) => ({
  ...pack,
  version,
  fileName: `${pack.id}-${version}.bin`,
  checksum: '0'.repeat(64),
});

export const createFakePacksService = ({ network }) => {
  const entriesById = new Map(FAKE_PACKS.map((pack) => [pack.id, createEntry(pack, '1')]));
  const installedPacksById = new Map();
  const requestedFileNames = [];
  let hostMode = 'working';
  let capacityBytes = 24_000_000_000;
  let isOnline = false;
  network.subscribe((value) => {
    isOnline = value;
  });

  const getFreeBytes = () =>
    Math.max(
      0,
      [...installedPacksById.values()].reduce((freeBytes, pack) => freeBytes - pack.sizeBytes, capacityBytes)
    );

  const installEntry = (entry) => {
    installedPacksById.set(entry.id, { ...entry, fileUri: `file:///documents/packs/${entry.id}/${entry.fileName}` });
    return installedPacksById.get(entry.id);
  };

  return {
    hasHost: () => hostMode !== 'none',
    getFreeBytes,
    fetchCatalogue: async () => {
      requestedFileNames.push(CATALOGUE_FILE_NAME);
      await waitForDelay(CATALOGUE_DURATION_MS);
      if (!isOnline || hostMode === 'unreachable') throw new PackError('unreachable');
      return JSON.stringify({ packs: [...entriesById.values()] });
    },
    downloadPack: async (entry, { signal, onProgress }) => {
      requestedFileNames.push(entry.fileName);
      for (let stepIndex = 0; stepIndex <= TRANSFER_STEP_COUNT; stepIndex += 1) {
        if (getMissingBytes(entry.sizeBytes, getFreeBytes()) > 0) throw new PackError('storage');
        const isFailing = FAILURE_STEP_BY_HOST_MODE[hostMode] === stepIndex;
        await waitForDelay(isFailing && hostMode === 'stalled' ? STALL_TIMEOUT_MS : STEP_DURATION_MS, signal);
        if (isFailing) throw new PackError(hostMode);
        if (stepIndex === TRANSFER_STEP_COUNT) break;
        if (!isOnline) throw new PackError('truncated');
        onProgress((entry.sizeBytes * (stepIndex + 1)) / TRANSFER_STEP_COUNT);
      }
      return installEntry(entry);
    },
    loadInstalledPacks: async () => [...installedPacksById.values()],
    deletePack: async (packId) => void installedPacksById.delete(packId),
    deleteAllPacks: async () => installedPacksById.clear(),

    requestedFileNames,
    /** Call before the app mounts. A `version` other than the published one makes the app offer an update. */
    installPack: (packId, version = entriesById.get(packId).version) => installEntry(createEntry(entriesById.get(packId), version)),
    /** Call before the app mounts. `pack` has the shape of an element of FAKE_PACKS. */
    installUnlistedPack: (pack) => installEntry(createEntry(pack, '1')),
    /** Adds or replaces a pack on the host. `pack` has the shape of an element of FAKE_PACKS. */
    publishPack: (pack, version = '1') => void entriesById.set(pack.id, createEntry(pack, version)),
    /** `mode` is 'working', 'none' (a build without a host), or a key of FAILURE_STEP_BY_HOST_MODE. */
    setHostMode: (mode) => {
      hostMode = mode;
    },
    /** Sets the space available with no pack installed. */
    setCapacityBytes: (byteCount) => {
      capacityBytes = byteCount;
    },
  };
};
