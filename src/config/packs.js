export const PLANT_MODEL_PACK_ID = 'plant-model';
export const ASSISTANT_MODEL_PACK_ID = 'assistant-embedding-model';

/** The text-generation model that earlier versions of the app downloaded. */
export const OBSOLETE_ASSISTANT_PACK_ID = 'assistant-model';

/** An obsolete pack is never loaded or downloaded, and installing its replacement deletes it. */
export const OBSOLETE_PACK_IDS_BY_REPLACEMENT_ID = { [ASSISTANT_MODEL_PACK_ID]: OBSOLETE_ASSISTANT_PACK_ID };

export const CATALOGUE_FILE_NAME = 'catalogue.json';

/** Space that a download leaves free for user data. Android also counts reserved blocks as available. */
export const STORAGE_MARGIN_BYTES = 200_000_000;

/** A download fails after this long without receiving a byte. */
export const STALL_TIMEOUT_MS = 30_000;

/** Message keys by the `failureReason` of a pack. */
export const PACK_FAILURE_KEYS = {
  offline: 'packs.offlineFailure',
  storage: 'packs.storageFailure',
  refused: 'packs.refusedFailure',
  unreachable: 'packs.unreachableFailure',
  stalled: 'packs.stalledFailure',
  truncated: 'packs.truncatedFailure',
  corrupt: 'packs.corruptFailure',
  unexpected: 'packs.unexpectedFailure',
  interrupted: 'packs.interruptedFailure',
};
