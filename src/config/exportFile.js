export const EXPORT_FORMAT = 'amparo';

/** Increment in any release that adds or changes an entity or a field, so that older releases reject the file as newer. */
export const EXPORT_VERSION = 2;

export const MAX_EXPORT_MEGABYTES = 100;

export const MAX_EXPORT_BYTE_COUNT = MAX_EXPORT_MEGABYTES * 1e6;
