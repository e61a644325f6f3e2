/**
 * Resolves to `{ expiries, firstKitCreatedAt }`, where an expiry is `{ listName, expiryDate, itemCount }` and `firstKitCreatedAt` is
 * null without kits. It reads no name: a notification shows on the lock screen, and an item can be a medicine.
 */
export const readReminderSources = async (connection) => ({
  expiries: await connection.getAllAsync(
    `SELECT 'pantry' AS listName, expires AS expiryDate, count(*) AS itemCount FROM pantry_items WHERE expires IS NOT NULL GROUP BY expires
     UNION ALL SELECT 'kits', expires, count(*) FROM kit_items WHERE expires IS NOT NULL GROUP BY expires
     ORDER BY expiryDate, listName`
  ),
  ...(await connection.getFirstAsync('SELECT min(created_at) AS firstKitCreatedAt FROM kit_lists')),
});
