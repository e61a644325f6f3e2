import { addDays } from 'date-fns/addDays';
import { BULK_TIMEOUT_MS } from '../../src/config/timeouts';
import { createDatabase } from '../../src/db/database';
import { saveKitItem } from '../../src/db/kitItemRepository';
import { saveKitList } from '../../src/db/kitListRepository';
import { savePantryItem } from '../../src/db/pantryItemRepository';
import { insertTrack } from '../../src/db/trackRepository';
import { getCalendarDate } from '../../src/helpers/dates/calendarDate';
import { POSITION_PRESETS } from '../preview/positionPresets';

export const GENERATED_DATA_SIZES = {
  small: { pantryItemCount: 200, kitItemCount: 20, pointCount: 500, incidentEntryCount: 10 },
  large: { pantryItemCount: 2000, kitItemCount: 200, pointCount: 50000, incidentEntryCount: 100 },
};

/** A winding route that ends at `$lat`, `$lon`, with points about 13 m apart. One statement per point would delay the launch. */
const INSERT_POINTS = `
  WITH RECURSIVE points(remaining) AS (SELECT $pointCount - 1 UNION ALL SELECT remaining - 1 FROM points WHERE remaining > 0)
  INSERT INTO track_points (track_id, lat, lon, alt, t, distance_m)
  SELECT 'track', $lat + remaining * 0.0001, $lon + sin(remaining / 20.0) * 0.0023, 52, $endedAt - remaining * 10000,
    ($pointCount - 1 - remaining) * 13
  FROM points`;

const savePantry = async (connection, createdAt, itemCount) => {
  for (let index = 0; index < itemCount; index += 1) {
    // The multiplier makes expiry order differ from insertion order.
    const expires = getCalendarDate(addDays(createdAt, (index * 389) % 1000));
    const item = { id: `pantry-item-${index}`, name: `Conserva ${index}`, qty: 3, unit: 'latas', addedVia: 'manual' };
    await savePantryItem(connection, { ...item, expires, createdAt });
  }
};

const saveKit = async (connection, createdAt, itemCount) => {
  await saveKitList(connection, { id: 'kit', type: 'kit72h', name: 'Kit generado', createdAt, templateId: null });
  for (let index = 0; index < itemCount; index += 1) {
    const item = { id: `kit-item-${index}`, name: `Material ${index}`, qty: 1, packed: index % 2 === 1, expires: null };
    await saveKitItem(connection, { ...item, listId: 'kit' });
  }
};

const saveTrack = async (connection, endedAt, pointCount) => {
  const { lat, lon } = POSITION_PRESETS.paiporta.position;
  const startedAt = endedAt - pointCount * 10000;
  await insertTrack(connection, { id: 'track', name: 'Ruta generada', startedAt, endedAt, distanceM: (pointCount - 1) * 13 });
  await connection.runAsync(INSERT_POINTS, { $pointCount: pointCount, $lat: lat, $lon: lon, $endedAt: endedAt });
};

/** The second argument is a value of GENERATED_DATA_SIZES. The database must be empty. */
export const saveGeneratedData = ({ clock, database }, { pantryItemCount, kitItemCount, pointCount }) =>
  createDatabase(database).runWrite(
    async (connection) => {
      const currentTime = clock.getCurrentTime();
      await savePantry(connection, currentTime, pantryItemCount);
      await saveKit(connection, currentTime, kitItemCount);
      await saveTrack(connection, currentTime, pointCount);
    },
    { timeoutMs: BULK_TIMEOUT_MS }
  );
