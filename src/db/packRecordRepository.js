// map_packs also holds the model packs, so its region_id column is read and written as `packId`.

export const listPackRecords = (connection) =>
  connection.getAllAsync(
    'SELECT region_id AS packId, version, size_bytes AS sizeBytes, state, progress, failure_reason AS failureReason FROM map_packs'
  );

export const savePackRecord = (connection, { packId, version, sizeBytes, state, progress, failureReason }) =>
  connection.runAsync(
    'REPLACE INTO map_packs (region_id, version, size_bytes, state, progress, failure_reason) VALUES (?, ?, ?, ?, ?, ?)',
    [packId, version, sizeBytes, state, progress, failureReason]
  );

export const deletePackRecord = (connection, packId) => connection.runAsync('DELETE FROM map_packs WHERE region_id = ?', [packId]);
