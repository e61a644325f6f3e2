import { TRACK_POINTS_TOPIC } from '../config/tracks';
import { getRecording, saveSamples } from '../db/trackRecordingRepository';
import { sampleFixes } from '../helpers/tracks/sampler';

/** Reads the recording inside the transaction, because another batch or a stop may have been queued ahead of it. */
const storeFixes = async (connection, fixes) => {
  const recording = await getRecording(connection);
  if (recording) await saveSamples(connection, recording.trackId, sampleFixes(recording.sampler, fixes));
};

const handleFixes = async (tracking, database, fixes) => {
  const recording = await database.runQuery(getRecording);
  if (!recording) {
    await tracking.stopUpdates();
    return;
  }
  // Most fixes are not sampled, and need no transaction.
  if (sampleFixes(recording.sampler, fixes).sampler === recording.sampler) return;
  await database.runWrite((connection) => storeFixes(connection, fixes), { topic: TRACK_POINTS_TOPIC });
};

/** Call at module scope, with the `database` that App receives: the system can deliver fixes to a process that never mounts React. */
export const registerTrackRecordingTask = ({ errorLog, tracking }, database) =>
  tracking.defineTask((fixes) =>
    handleFixes(tracking, database, fixes).catch((error) => errorLog.recordError('tracking.handleFixes', error))
  );
