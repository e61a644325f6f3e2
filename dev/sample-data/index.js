import { createDatabase } from '../../src/db/database';
import { saveSampleFamily } from './family';
import { saveSampleHousehold } from './household';
import { saveSamplePantry } from './pantry';
import { saveSampleKit, saveSampleProgress } from './preparedness';
import { saveSampleTrack } from './tracks';

/** Each takes `(connection, currentTime)` and must be idempotent, because the preview runs it on every load. */
const SAMPLE_WRITERS = [saveSampleFamily, saveSampleHousehold, saveSamplePantry, saveSampleProgress, saveSampleKit, saveSampleTrack];

/** Must finish before the app mounts, which opens the same connection with a queue of its own. */
export const saveSampleData = ({ clock, database }) =>
  createDatabase(database).runWrite(async (connection) => {
    for (const saveSamples of SAMPLE_WRITERS) await saveSamples(connection, clock.getCurrentTime());
  });
