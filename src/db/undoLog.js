import { TABLES } from '../config/tableRegistry';

/** SQLite may copy the rest of a script for each statement, which makes one long script quadratic. */
const STATEMENTS_PER_SCRIPT = 200;

/** The row gets its rowid back, which orders some lists, unless another row has taken it. */
const createDeleteTrigger = (tableName, columnNames) => `
  CREATE TEMP TRIGGER undo_delete_${tableName} AFTER DELETE ON ${tableName} BEGIN
    INSERT INTO undo_log VALUES (
      'INSERT INTO ${tableName} (rowid, ${columnNames.join(', ')}) VALUES ('
      || '(SELECT ' || old.rowid || ' WHERE NOT EXISTS (SELECT 1 FROM ${tableName} WHERE rowid = ' || old.rowid || '))'
      ${columnNames.map((name) => `|| ', ' || quote(old.${name})`).join(' ')} || ')'
    );
  END;`;

/** A column that was edited after the deletion keeps its edit. */
const createColumnLogStatement = (tableName, name) => `
  INSERT INTO undo_log
  SELECT 'UPDATE ${tableName} SET ${name} = ' || quote(old.${name}) || ' WHERE id = ' || quote(old.id) || ' AND ${name} IS ' || quote(new.${name})
  WHERE old.${name} IS NOT new.${name};`;

const createUpdateTrigger = (tableName, columnNames) => `
  CREATE TEMP TRIGGER undo_update_${tableName} AFTER UPDATE ON ${tableName} BEGIN
    ${columnNames.map((name) => createColumnLogStatement(tableName, name)).join('')}
  END;`;

const readQuotedColumnNames = async (connection, tableName) =>
  (await connection.getAllAsync('SELECT name FROM pragma_table_info(?)', [tableName])).map(({ name }) => `"${name}"`);

const createUndoLog = async (connection) => {
  const triggers = await Promise.all(
    TABLES.map(async ({ tableName }) => {
      const columnNames = await readQuotedColumnNames(connection, tableName);
      return (
        createDeleteTrigger(tableName, columnNames) + (columnNames.includes('"id"') ? createUpdateTrigger(tableName, columnNames) : '')
      );
    })
  );
  await connection.execAsync(`CREATE TEMP TABLE undo_log (statement TEXT NOT NULL); ${triggers.join('')}`);
};

const dropUndoLog = async (connection) => {
  const triggers = await connection.getAllAsync("SELECT name FROM sqlite_temp_master WHERE type = 'trigger' AND name GLOB 'undo_*'");
  await connection.execAsync(`${triggers.map(({ name }) => `DROP TRIGGER ${name};`).join('')} DROP TABLE undo_log`);
};

/**
 * Runs `deleteRows(connection)` and resolves to the SQL scripts that revert it, cascades included. Temporary triggers record them,
 * and SQLite's quote() escapes every value. It must run in a transaction, whose rollback drops those triggers.
 */
export const recordUndoScripts = async (connection, deleteRows) => {
  await createUndoLog(connection);
  await deleteRows(connection);
  const rows = await connection.getAllAsync(
    `SELECT group_concat(statement, ';') AS script FROM undo_log GROUP BY rowid / ${STATEMENTS_PER_SCRIPT}`
  );
  await dropUndoLog(connection);
  return rows.map(({ script }) => script);
};

/** It must run in a transaction: a child row may precede its parent in `undoScripts`. */
export const runUndoScripts = async (connection, undoScripts) => {
  await connection.execAsync('PRAGMA defer_foreign_keys = ON');
  for (const script of undoScripts) await connection.execAsync(script);
};
