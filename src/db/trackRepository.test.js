import { createFakeDatabaseService } from '../../dev/database.fake';
import { createDatabase } from './database';
import { insertTrack, insertTrackPoint, listLinePoints } from './trackRepository';

const POINTS = Array.from({ length: 50 }, (_, index) => ({
  lat: 39 + index / 7001,
  lon: (index - 25) / 70001,
  t: 1800000000000 + index * 5000,
  distanceM: index * 6.1,
}));

let database;

const readPoints = (options) => database.runQuery((connection) => listLinePoints(connection, 'track', options));

beforeAll(async () => {
  database = createDatabase(createFakeDatabaseService(global.sqlite3));
  await database.runWrite(async (connection) => {
    await insertTrack(connection, { id: 'track', name: 'Ruta', startedAt: POINTS[0].t });
    for (const point of [...POINTS].reverse()) await insertTrackPoint(connection, { ...point, trackId: 'track', alt: null });
  });
});

test('listLinePoints returns the stored values exactly, oldest first', async () => {
  expect(await readPoints()).toEqual(POINTS);
});

test('listLinePoints returns the first maxCount points after afterTime', async () => {
  expect(await readPoints({ afterTime: POINTS[9].t, maxCount: 5 })).toEqual(POINTS.slice(10, 15));
});

test('listLinePoints returns no points after the last', async () => {
  expect(await readPoints({ afterTime: POINTS.at(-1).t })).toEqual([]);
});
