import { z } from 'zod';
import { SETTINGS } from '../../config/entities';
import { EXPORT_FORMAT, EXPORT_VERSION } from '../../config/exportFile';
import { EXPORTED_ENTITIES } from '../../config/tableRegistry';
import { ExportFileError } from './ExportFileError';
import { parseRecord } from './parseRecord';
import { DATETIME_SCHEMA } from './recordSchema';

/** Matched before parsing, to distinguish a truncated export from any other file. */
const SIGNATURE_PATTERN = new RegExp(`"format"\\s*:\\s*"${EXPORT_FORMAT}"`);

/** A file from an older release lacks the entities added since. */
const RECORD_LIST_SCHEMA = z.array(z.unknown()).default([]);

const ENVELOPE_ENTITY = { name: 'Envelope', labelKey: 'userData.file', fields: [] };

const ENVELOPE_SCHEMA = z.object({
  version: z.int().min(1),
  exportedAt: DATETIME_SCHEMA,
  data: z.strictObject({
    [SETTINGS.name]: z.looseObject({}),
    ...Object.fromEntries(EXPORTED_ENTITIES.map((entity) => [entity.name, RECORD_LIST_SCHEMA])),
  }),
});

const parseJson = (text) => {
  try {
    return JSON.parse(text);
  } catch (error) {
    throw Object.assign(new ExportFileError('damagedFile'), { cause: error });
  }
};

/** Returns `{ version, exportedAt, data }`, with the records in `data` not yet validated. */
export const parseEnvelope = (fileText) => {
  // Also removes a byte order mark.
  const text = fileText.trim();
  if (text === '') throw new ExportFileError('emptyFile');
  if (!SIGNATURE_PATTERN.test(text)) throw new ExportFileError('foreignFile');

  const file = parseJson(text);
  if (file.format !== EXPORT_FORMAT) throw new ExportFileError('foreignFile');
  if (file.version > EXPORT_VERSION) throw new ExportFileError('newerFile');
  if (text.includes('\uFFFD')) throw new ExportFileError('invalidEncoding');

  return parseRecord(ENVELOPE_SCHEMA, { entity: ENVELOPE_ENTITY, record: file });
};
