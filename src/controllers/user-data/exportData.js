import { BULK_TIMEOUT_MS } from '../../config/timeouts';
import { readExportedRecords } from '../../db/userDataRepository';
import { formatFilenameTime } from '../../helpers/dates/timeFormat';
import { serializeExport } from '../../helpers/user-data/serializeExport';

/** Opens the share sheet with one file that holds the settings and every exported table. */
export const exportData = async ({ clock, files }, { blackout, database, settings }) => {
  await blackout.getState().synchronizeEvents();
  const recordsByEntity = await database.runQuery(readExportedRecords, { timeoutMs: BULK_TIMEOUT_MS });

  // Events are still pending when the database is readable but not writable.
  const events = [...recordsByEntity.BlackoutEvent, ...blackout.getState().pendingEvents];
  recordsByEntity.BlackoutEvent = [...new Map(events.map((event) => [event.id, event])).values()];

  const exportedAt = clock.getCurrentTime();
  await files.shareJsonFile({
    filename: `amparo-${formatFilenameTime(exportedAt)}.json`,
    text: serializeExport({ exportedAt, settings: settings.getState(), recordsByEntity }),
  });
};
