import pTimeout from 'p-timeout';
import { MAX_EXPORT_BYTE_COUNT } from '../../config/exportFile';
import { BULK_TIMEOUT_MS, PROCESSING_TIMEOUT_MS } from '../../config/timeouts';
import { replaceExportedRecords } from '../../db/userDataRepository';
import { ExportFileError } from '../../helpers/user-data/ExportFileError';
import { PERSISTED_STORE_RESETS } from './persistedStoreResets';

/** Evaluating zod takes over 100 ms without a JIT. */
const loadExportParser = () => require('../../helpers/user-data/parseExport');

/** Resolves to the validated snapshot in the file that the user picks, or to null if they cancel. Changes no data. */
export const pickSnapshot = async ({ clock, files }) => {
  const file = await files.pickFile();
  if (!file) return null;
  try {
    if (file.byteCount > MAX_EXPORT_BYTE_COUNT) throw new ExportFileError('fileTooLarge');
    const text = await pTimeout(file.readText(), { milliseconds: PROCESSING_TIMEOUT_MS });
    return loadExportParser().parseExport(text, clock.getCurrentTime());
  } finally {
    await file.deleteCopy();
  }
};

/** Replaces the exported tables in one transaction, then the settings. A rejection changes nothing. */
export const importSnapshot = async ({ blackout, database, settings, tracking, undo }, snapshot) => {
  // Drains the queue, which a synchronization during the import would otherwise write on top of the imported events.
  await blackout.getState().synchronizeEvents();
  await database.runWrite((connection) => replaceExportedRecords(connection, snapshot.recordsByEntity), { timeoutMs: BULK_TIMEOUT_MS });

  // An undo would write a replaced record.
  undo.getState().clearDeletions();
  settings.getState().updateSettings(snapshot.settings);
  // The reserve is not exported, and still applies if the snapshot has its event open.
  const { reserve } = blackout.getState();
  PERSISTED_STORE_RESETS.blackout(blackout);
  blackout.setState({ reserve });
  await blackout.getState().synchronizeEvents();
  await tracking.getState().synchronizeUpdates();
};
