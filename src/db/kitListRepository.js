import { linkLegacyKit } from '../helpers/kits/legacyKit';
import { listKitItems } from './kitItemRepository';

const SELECT_KIT_LISTS = `
  SELECT id, type, name, created_at AS createdAt, template_id AS templateId, member_count AS memberCount, offered_item_ids AS offeredItemIds
  FROM kit_lists`;

const loadKit = async (connection, row) =>
  linkLegacyKit({ ...row, offeredItemIds: JSON.parse(row.offeredItemIds), items: await listKitItems(connection, row.id) });

/** Oldest first. A kit is a list with its `items`. */
export const listKits = async (connection) => {
  const kits = [];
  for (const row of await connection.getAllAsync(`${SELECT_KIT_LISTS} ORDER BY created_at, rowid`))
    kits.push(await loadKit(connection, row));
  return kits;
};

export const getKit = async (connection, id) => {
  const row = await connection.getFirstAsync(`${SELECT_KIT_LISTS} WHERE id = ?`, [id]);
  return row && loadKit(connection, row);
};

/** `templateId` is null for a list that started empty, and `memberCount` also for one that follows the household. */
export const saveKitList = (connection, { id, type, name, createdAt, templateId, memberCount = null, offeredItemIds = null }) =>
  connection.runAsync(
    `INSERT INTO kit_lists (id, type, name, created_at, template_id, member_count, offered_item_ids) VALUES (?, ?, ?, ?, ?, ?, ?)
     ON CONFLICT (id) DO UPDATE SET name = excluded.name, member_count = excluded.member_count, offered_item_ids = excluded.offered_item_ids`,
    [id, type, name, createdAt, templateId, memberCount, offeredItemIds && JSON.stringify(offeredItemIds)]
  );

/** Cascades to the list's items. */
export const deleteKitList = (connection, id) => connection.runAsync('DELETE FROM kit_lists WHERE id = ?', [id]);
