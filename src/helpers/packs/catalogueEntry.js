import { hasShape, matchesPattern } from '../validation/predicates';

const isNonEmptyString = matchesPattern(/./s);

export const ENTRY_FIELD_PREDICATES = {
  // `id` and `fileName` become path segments on the phone and in the download URL.
  id: matchesPattern(/^[a-z0-9][a-z0-9-]*$/),
  kind: isNonEmptyString,
  title: hasShape({ es: isNonEmptyString, en: isNonEmptyString }),
  version: matchesPattern(/^[a-z0-9]+$/),
  fileName: matchesPattern(/^[a-z0-9-]+\.[a-z0-9]+$/),
  sizeBytes: (value) => Number.isSafeInteger(value) && value > 0,
  checksum: matchesPattern(/^[0-9a-f]{64}$/i),
};

export const hasVersionedFileName = ({ id, version, fileName }) => fileName.startsWith(`${id}-${version}.`);

/** Checks an entry from the key-value store or a pack's manifest. */
export const isCatalogueEntry = (entry) => hasShape(ENTRY_FIELD_PREDICATES)(entry) && hasVersionedFileName(entry);
