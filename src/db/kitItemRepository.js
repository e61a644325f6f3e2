/** In insertion order. */
export const listKitItems = async (connection, listId) => {
  const rows = await connection.getAllAsync(
    `SELECT id, name, qty, packed, expires, template_item_id AS templateItemId, template_qty AS templateQty, expiry_kind AS expiryKind
     FROM kit_items WHERE list_id = ? ORDER BY rowid`,
    [listId]
  );
  return rows.map((row) => ({ ...row, listId, packed: row.packed === 1 }));
};

/** `expires` is a calendar date or null. An update keeps the rowid, which is the sort key. */
export const saveKitItem = (
  connection,
  { id, listId, name, qty, packed, expires, templateItemId = null, templateQty = null, expiryKind = null }
) =>
  connection.runAsync(
    `INSERT INTO kit_items (id, list_id, name, qty, packed, expires, template_item_id, template_qty, expiry_kind)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?)
     ON CONFLICT (id) DO UPDATE SET name = excluded.name, qty = excluded.qty, packed = excluded.packed, expires = excluded.expires,
       template_item_id = excluded.template_item_id, template_qty = excluded.template_qty, expiry_kind = excluded.expiry_kind`,
    [id, listId, name, qty, Number(packed), expires, templateItemId, templateQty, expiryKind]
  );

export const deleteKitItem = (connection, id) => connection.runAsync('DELETE FROM kit_items WHERE id = ?', [id]);
