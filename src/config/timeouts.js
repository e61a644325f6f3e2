/** A load that takes longer shows a loading message. */
export const LOADING_MESSAGE_DELAY_MS = 500;

/** A read or setting that first aid waits for, and that has a fallback. */
export const URGENT_TIMEOUT_MS = 1500;

/** A device call or database operation, which normally takes under a second. */
export const DEVICE_TIMEOUT_MS = 10_000;

/** Work on a photo, a PDF, map tiles or a file. */
export const PROCESSING_TIMEOUT_MS = 30_000;

/** An operation on any number of rows: export, import, erase and undo. */
export const BULK_TIMEOUT_MS = 5 * 60_000;

/** A covert guide closes after this long in the background. */
export const COVERT_GUIDE_TIMEOUT_MS = 2 * 60_000;

/** Deletions can be undone for this long after the last one. */
export const UNDO_TIMEOUT_MS = 30_000;
