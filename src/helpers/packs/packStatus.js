import { OBSOLETE_PACK_IDS_BY_REPLACEMENT_ID } from '../../config/packs';

const isObsoletePack = (pack) => Object.values(OBSOLETE_PACK_IDS_BY_REPLACEMENT_ID).includes(pack?.id);

const getState = (installedPack, record) => {
  if (record?.state === 'downloading' || record?.state === 'failed') return record.state;
  return installedPack ? 'ready' : 'notDownloaded';
};

/**
 * Joins a pack's catalogue entry, installed version and download record. Returns null for a pack that is neither listed nor installed.
 * `fileUri` is that of the installed version, which stays usable while an update downloads or after it fails.
 * The catalogue may list an obsolete pack for earlier versions of the app; that entry is ignored.
 */
export const getPackStatus = ({ entry: listedEntry, installedPack, record }) => {
  const entry = isObsoletePack(listedEntry) ? undefined : listedEntry;
  if (!entry && !installedPack) return null;
  const { id, kind, title, sizeBytes } = entry ?? installedPack;

  return {
    id,
    kind,
    title,
    sizeBytes,
    fileUri: installedPack?.fileUri ?? null,
    isObsolete: isObsoletePack(installedPack),
    hasUpdate: Boolean(entry && installedPack && entry.version !== installedPack.version),
    // A failed update cannot be retried once the catalogue has withdrawn the pack.
    state: getState(installedPack, entry && record),
    progress: record?.progress ?? 0,
    failureReason: record?.failureReason ?? null,
  };
};

/** In catalogue order, followed by the installed packs that the catalogue does not list. */
export const listPackStatuses = ({ entriesById, installedPacksById, recordsById }) =>
  Object.keys({ ...entriesById, ...installedPacksById })
    .map((packId) => getPackStatus({ entry: entriesById[packId], installedPack: installedPacksById[packId], record: recordsById[packId] }))
    .filter(Boolean);
