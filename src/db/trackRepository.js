const SELECT_TRACKS = `
  SELECT *,
    (SELECT max(t) FROM track_points WHERE track_id = id) AS last_point_at,
    id IN (SELECT track_id FROM track_recordings) AS is_recording
  FROM tracks`;

const parseRow = (row) => ({
  id: row.id,
  name: row.name,
  startedAt: row.started_at,
  endedAt: row.ended_at,
  distanceM: row.distance_m,
  lastPointAt: row.last_point_at,
  isRecording: row.is_recording === 1,
});

const selectTracks = async (connection, clauses, parameters = []) =>
  (await connection.getAllAsync(`${SELECT_TRACKS} ${clauses}`, parameters)).map(parseRow);

/** Newest first, without the track that is being recorded. */
export const listSavedTracks = (connection) => selectTracks(connection, 'WHERE NOT is_recording ORDER BY started_at DESC');

export const getTrack = async (connection, id) => (await selectTracks(connection, 'WHERE id = ?', [id]))[0] ?? null;

export const getRecordingTrack = async (connection) => (await selectTracks(connection, 'WHERE is_recording'))[0] ?? null;

export const insertTrack = (connection, { id, name, startedAt, endedAt = null, distanceM = 0 }) =>
  connection.runAsync('INSERT INTO tracks (id, name, started_at, ended_at, distance_m) VALUES (?, ?, ?, ?, ?)', [
    id,
    name,
    startedAt,
    endedAt,
    distanceM,
  ]);

export const renameTrack = (connection, { id, name }) => connection.runAsync('UPDATE tracks SET name = ? WHERE id = ?', [name, id]);

export const deleteTrack = (connection, id) => connection.runAsync('DELETE FROM tracks WHERE id = ?', [id]);

/** `t` is epoch milliseconds, and `distanceM` the track's distance up to this point. */
export const insertTrackPoint = (connection, { trackId, lat, lon, alt, t, distanceM }) =>
  connection.runAsync('INSERT INTO track_points (track_id, lat, lon, alt, t, distance_m) VALUES (?, ?, ?, ?, ?, ?)', [
    trackId,
    lat,
    lon,
    alt,
    t,
    distanceM,
  ]);

/** Oldest first. */
export const listTrackPoints = (connection, trackId) =>
  connection.getAllAsync('SELECT lat, lon, alt, t FROM track_points WHERE track_id = ? ORDER BY t', [trackId]);

/** Oldest first, as `{ lat, lon, t, distanceM }`. By default, every point: SQLite treats a negative LIMIT as none. */
export const listLinePoints = (connection, trackId, { afterTime = Number.MIN_SAFE_INTEGER, maxCount = -1 } = {}) =>
  connection.getAllAsync('SELECT lat, lon, t, distance_m AS distanceM FROM track_points WHERE track_id = ? AND t > ? ORDER BY t LIMIT ?', [
    trackId,
    afterTime,
    maxCount,
  ]);
