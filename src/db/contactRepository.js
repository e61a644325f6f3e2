export const listContacts = (connection) =>
  connection.getAllAsync('SELECT id, name, phone, relation, person_id AS personId, address FROM contacts ORDER BY rowid');

/**
 * `phone` is a result of parsePhoneNumber. `personId` is set when the contact has a medical card of their own.
 * An empty `address` is stored as null.
 */
export const saveContact = (connection, { id, name, phone, relation, personId = null, address }) =>
  connection.runAsync(
    `INSERT INTO contacts (id, name, phone, relation, person_id, address) VALUES (?, ?, ?, ?, ?, ?)
     ON CONFLICT (id) DO UPDATE SET name = excluded.name, phone = excluded.phone, relation = excluded.relation,
       person_id = excluded.person_id, address = excluded.address`,
    [id, name, phone, relation, personId, address || null]
  );

export const deleteContact = (connection, id) => connection.runAsync('DELETE FROM contacts WHERE id = ?', [id]);
