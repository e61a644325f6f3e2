import { createFakeServices } from '../../dev/createFakeServices';
import { createFixes } from '../../dev/simulatedWalk';
import { TRACK_POINTS_TOPIC } from '../config/tracks';
import { deleteTrack, getTrack, listSavedTracks, listTrackPoints } from '../db/trackRepository';
import { createStores } from '../stores/createStores';
import { registerTrackRecordingTask } from './trackRecording';

let errorLog;
let tracking;
let stores;
let trackId;
let fixes;

const readPoints = () => stores.database.runQuery((connection) => listTrackPoints(connection, trackId));
const executeSql = (sql) => stores.database.runQuery((connection) => connection.execAsync(sql));

// The engine logs each failed statement before it throws.
beforeAll(() => void jest.spyOn(global.sqlite3.config, 'warn').mockImplementation());

beforeEach(async () => {
  const services = createFakeServices({ sqlite3: global.sqlite3, permissions: { location: 'granted' } });
  ({ errorLog, tracking } = services);
  stores = createStores(services);
  registerTrackRecordingTask(services, stores.database);
  trackId = await stores.tracking.getState().startRecording();
  fixes = createFixes(
    [0, 20, 40].map((northMeters) => [0, northMeters]),
    { startTime: Date.now() }
  );
});

test('stores each point of concurrent, overlapping batches once', async () => {
  await Promise.all([tracking.deliverFixes(fixes.slice(0, 2)), tracking.deliverFixes(fixes)]);

  expect(await readPoints()).toHaveLength(3);
});

test('notifies only the listeners of TRACK_POINTS_TOPIC', async () => {
  const [pointListener, otherListener] = [jest.fn(), jest.fn()];
  stores.database.subscribeToWrites(pointListener, TRACK_POINTS_TOPIC);
  stores.database.subscribeToWrites(otherListener);
  await tracking.deliverFixes(fixes);

  expect(pointListener).toHaveBeenCalledTimes(1);
  expect(otherListener).not.toHaveBeenCalled();
});

test('does not write for a fix that is not sampled', async () => {
  await tracking.deliverFixes([fixes[0]]);
  const runWrite = jest.spyOn(stores.database, 'runWrite');
  await tracking.deliverFixes([{ ...fixes[0], timestamp: fixes[1].timestamp }]);

  expect(runWrite).not.toHaveBeenCalled();
});

test('logs a failed write and continues', async () => {
  await tracking.deliverFixes([fixes[0]]);
  await executeSql('PRAGMA query_only = ON');
  await tracking.deliverFixes([fixes[1]]);
  expect(errorLog.listEntries()).toMatchObject([{ summary: expect.stringContaining('readonly database') }]);
  await executeSql('PRAGMA query_only = OFF');
  await tracking.deliverFixes([fixes[2]]);

  expect((await stores.database.runQuery((connection) => getTrack(connection, trackId))).distanceM).toBeCloseTo(40, 0);
});

test('stops updates that have no recording', async () => {
  await stores.database.runWrite((connection) => deleteTrack(connection, trackId));
  await tracking.deliverFixes(fixes);

  expect(tracking.isUpdating()).toBe(false);
});

test('a second start continues the same recording', async () => {
  expect(await stores.tracking.getState().startRecording()).toBe(trackId);
  expect(await stores.database.runQuery(listSavedTracks)).toEqual([]);
});
