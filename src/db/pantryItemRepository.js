import { MAX_PANTRY_QUANTITY } from '../config/pantry';

/** Earliest expiry first. */
export const listPantryItems = (connection) =>
  connection.getAllAsync(
    `SELECT id, name, qty, unit, expires, added_via AS addedVia, created_at AS createdAt, preset_id AS presetId, supply_kind AS supplyKind,
       package_size AS packageSize, size_unit AS sizeUnit, kcal_per100 AS kcalPer100, expiry_kind AS expiryKind
     FROM pantry_items ORDER BY expires, created_at, id`
  );

/** `expires` is a calendar date and `createdAt` is epoch milliseconds. */
export const savePantryItem = (connection, item) => {
  const { id, name, qty, unit, expires, addedVia, createdAt } = item;
  const { presetId = null, supplyKind = null, packageSize = null, sizeUnit = null, kcalPer100 = null, expiryKind = null } = item;
  return connection.runAsync(
    `INSERT OR REPLACE INTO pantry_items
       (id, name, qty, unit, expires, added_via, created_at, preset_id, supply_kind, package_size, size_unit, kcal_per100, expiry_kind)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?)`,
    [id, name, qty, unit, expires, addedVia, createdAt, presetId, supplyKind, packageSize, sizeUnit, kcalPer100, expiryKind]
  );
};

/** Relative to the stored quantity, so that presses queued before the next render all count. */
export const changePantryItemQuantity = (connection, id, delta) =>
  connection.runAsync('UPDATE pantry_items SET qty = max(1, min(?, qty + ?)) WHERE id = ?', [MAX_PANTRY_QUANTITY, delta, id]);

export const deletePantryItem = (connection, id) => connection.runAsync('DELETE FROM pantry_items WHERE id = ?', [id]);
