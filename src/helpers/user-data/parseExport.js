import { SETTINGS } from '../../config/entities';
import { EXPORTED_ENTITIES } from '../../config/tableRegistry';
import { parseEnvelope } from './parseEnvelope';
import { parseRecord } from './parseRecord';
import { assertRecordIntegrity } from './recordIntegrity';
import { createRecordSchema } from './recordSchema';

/** Validates the whole of `text`. Returns the snapshot `{ exportedAt, settings, recordsByEntity }`, or throws an ExportFileError. */
export const parseExport = (text, currentTime) => {
  const { exportedAt, data } = parseEnvelope(text);
  // Either phone's clock may have been reset by a discharged battery.
  const currentYear = new Date(Math.max(currentTime, exportedAt)).getFullYear();
  const settings = parseRecord(createRecordSchema(SETTINGS), { entity: SETTINGS, record: data[SETTINGS.name] });

  const recordsByEntity = {};
  for (const entity of EXPORTED_ENTITIES) {
    const schema = createRecordSchema(entity, currentYear);
    recordsByEntity[entity.name] = data[entity.name].map((record, recordIndex) => parseRecord(schema, { entity, record, recordIndex }));
  }
  EXPORTED_ENTITIES.forEach((entity) => assertRecordIntegrity(entity, recordsByEntity));

  return { exportedAt, settings, recordsByEntity };
};
