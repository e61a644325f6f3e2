import { earthRadius, getBoundsOfDistance } from 'geolib';
import { MAX_ZOOM } from '../config/offlineMap';
import { getViewportBounds } from '../helpers/map-packs/tileGrid';
import { BAND_ZOOM, getCellRange, getClusterZoom, MAX_STORED_CLUSTER_ZOOM } from '../helpers/offline-map/poiGrid';

// Every function takes the connection of services.poiDatabase. scripts/poi/writeDatabase.js defines the tables.

const MAX_RADIUS_METERS = Math.PI * earthRadius;
const INITIAL_RADIUS_METERS = 1000;
const RADIUS_GROWTH_FACTOR = 3;

const DISTANCE_SQL = `2 * ${earthRadius} * asin(min(1, sqrt(
  pow(sin(radians(lat - $lat) / 2), 2) + cos(radians($lat)) * cos(radians(lat)) * pow(sin(radians(lon - $lon) / 2), 2)
)))`;

/** With IN, SQLite seeks the range of columns in each row of the grid. With BETWEEN it would scan each row in full. */
const GRID_ROWS_SQL =
  'WITH RECURSIVE grid_rows (value) AS (SELECT $minRow UNION ALL SELECT value + 1 FROM grid_rows WHERE value < $maxRow)';
const INDEX_RANGE_SQL = 'band IN grid_rows AND cell_x BETWEEN $minX AND $maxX';
const KINDS_SQL = 'kind IN (SELECT value FROM json_each($kinds))';

/** `cellRange` is at MAX_ZOOM. */
const getIndexRangeParameters = ({ minX, maxX, minY, maxY }) => ({
  $minX: minX,
  $maxX: maxX,
  $minRow: minY >> (MAX_ZOOM - BAND_ZOOM),
  $maxRow: maxY >> (MAX_ZOOM - BAND_ZOOM),
});

const parsePoi = ({ details, ...row }) => ({ ...row, ...JSON.parse(details) });

const getCircleBounds = (position, radiusMeters) => {
  const [southwest, northeast] = getBoundsOfDistance(position, radiusMeters);
  const isAcrossAntimeridian = southwest.longitude > northeast.longitude;
  const [west, east] = isAcrossAntimeridian ? [-180, 180] : [southwest.longitude, northeast.longitude];
  return [west, southwest.latitude, east, northeast.latitude];
};

const selectNearestInBounds = (connection, { kind, lat, lon, count }, bounds) =>
  connection.getAllAsync(
    `${GRID_ROWS_SQL}
     SELECT id, kind, lat, lon, name, source_id AS sourceId, details, distanceMeters
     FROM (
       SELECT id, ${DISTANCE_SQL} AS distanceMeters FROM pois WHERE kind = $kind AND ${INDEX_RANGE_SQL}
       ORDER BY distanceMeters, id LIMIT $count
     ) JOIN pois USING (id)
     ORDER BY distanceMeters, id`,
    { $kind: kind, $lat: lat, $lon: lon, $count: count, ...getIndexRangeParameters(getCellRange(bounds, MAX_ZOOM)) }
  );

/** Returns the `count` points of `kind` that are nearest to the position, nearest first, each with its `distanceMeters`. */
export const listNearestPois = async (connection, { kind, lat, lon, count }) => {
  let radiusMeters = INITIAL_RADIUS_METERS;
  for (;;) {
    const rows = await selectNearestInBounds(connection, { kind, lat, lon, count }, getCircleBounds({ lat, lon }, radiusMeters));
    const farthestMeters = rows.length === count ? rows.at(-1).distanceMeters : Infinity;
    // A row in a corner of the bounds may be farther than a row just outside them, so the whole result must lie inside the circle.
    if (farthestMeters <= radiusMeters || radiusMeters >= MAX_RADIUS_METERS) return rows.map(parsePoi);
    radiusMeters = Math.min(farthestMeters, radiusMeters * RADIUS_GROWTH_FACTOR);
  }
};

const selectStoredClusters = (connection, { kinds, zoom, cellRange: { minX, maxX, minY, maxY } }) =>
  connection.getAllAsync(
    `${GRID_ROWS_SQL}
     SELECT min(poi_id) AS poiId, sum(count) AS count, group_concat(kind) AS kinds,
            sum(lat * count) / sum(count) AS lat, sum(lon * count) / sum(count) AS lon
     FROM clusters WHERE zoom = $zoom AND cell_y IN grid_rows AND cell_x BETWEEN $minX AND $maxX AND ${KINDS_SQL}
     GROUP BY cell_y, cell_x`,
    { $kinds: JSON.stringify(kinds), $zoom: zoom, $minX: minX, $maxX: maxX, $minRow: minY, $maxRow: maxY }
  );

const selectComputedClusters = (connection, { kinds, zoom, cellRange }) => {
  const shift = MAX_ZOOM - zoom;
  const [minX, minY] = [cellRange.minX, cellRange.minY].map((index) => index << shift);
  const [maxX, maxY] = [cellRange.maxX, cellRange.maxY].map((index) => ((index + 1) << shift) - 1);

  return connection.getAllAsync(
    `${GRID_ROWS_SQL}
     SELECT min(id) AS poiId, count(*) AS count, group_concat(DISTINCT kind) AS kinds, avg(lat) AS lat, avg(lon) AS lon
     FROM pois WHERE ${KINDS_SQL} AND ${INDEX_RANGE_SQL} AND cell_y BETWEEN $minY AND $maxY
     GROUP BY cell_y >> $shift, cell_x >> $shift`,
    { $kinds: JSON.stringify(kinds), $shift: shift, $minY: minY, $maxY: maxY, ...getIndexRangeParameters({ minX, maxX, minY, maxY }) }
  );
};

/** Returns one `{ poiId, count, kinds, lat, lon }` for each visible grid cell that holds a point. `poiId` is the lowest id in the cell. */
export const listPoiClusters = async (connection, { kinds, viewport }) => {
  const zoom = getClusterZoom(viewport.zoom);
  const selectClusters = zoom <= MAX_STORED_CLUSTER_ZOOM ? selectStoredClusters : selectComputedClusters;
  const rows = await selectClusters(connection, { kinds, zoom, cellRange: getCellRange(getViewportBounds(viewport), zoom) });
  return rows.map((row) => ({ ...row, kinds: row.kinds.split(',') }));
};

/** Returns `{ id, date, licence, attribution, area, coveredKinds }` for each source. */
export const listPoiSources = async (connection) => {
  const rows = await connection.getAllAsync('SELECT id, date, licence, attribution, area, covered_kinds AS coveredKinds FROM sources');
  return rows.map((row) => ({ ...row, area: JSON.parse(row.area), coveredKinds: JSON.parse(row.coveredKinds) }));
};

/** Returns the point with its `source`. */
export const getPoi = async (connection, id) => {
  const row = await connection.getFirstAsync('SELECT id, kind, lat, lon, name, source_id AS sourceId, details FROM pois WHERE id = ?', [
    id,
  ]);
  const sources = await listPoiSources(connection);
  return { ...parsePoi(row), source: sources.find((source) => source.id === row.sourceId) };
};
