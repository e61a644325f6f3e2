/** SQLite's wording, then that of Android's and iOS's file systems. iOS translates its messages to the app's language. */
const STORAGE_FULL_PATTERN = /disk is full|ENOSPC|No space left on device|enough space|out of space|suficiente espacio|espacio suficiente/;

// On Android, expo-sqlite writes SQLite's result code as a control character, so only the text identifies it.
const DAMAGED_DATABASE_PATTERN = /database disk image is malformed|file is not a database/;

const CAUSES_BY_ERROR_NAME = { NewerDatabaseError: 'newerDatabase', TimeoutError: 'timeout' };

const ADVICE_KEYS_BY_CAUSE = {
  storageFull: 'failureAdvice.storageFull',
  damagedDatabase: 'failureAdvice.damagedDatabase',
  newerDatabase: 'failureAdvice.newerDatabase',
  timeout: 'failureAdvice.timeout',
  unknown: 'failureAdvice.unknown',
};

/** Returns a key of ADVICE_KEYS_BY_CAUSE. The libraries have no codes for the first two. */
export const getFailureCause = (error) => {
  if (STORAGE_FULL_PATTERN.test(error?.message)) return 'storageFull';
  if (DAMAGED_DATABASE_PATTERN.test(error?.message)) return 'damagedDatabase';
  return CAUSES_BY_ERROR_NAME[error?.name] ?? 'unknown';
};

/** The value of a message's `{advice}`. */
export const getFailureAdvice = (error, translate) => translate(ADVICE_KEYS_BY_CAUSE[getFailureCause(error)]);
