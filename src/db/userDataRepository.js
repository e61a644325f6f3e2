import { EXPORTED_TABLES, TABLES } from '../config/tableRegistry';
import { runTransaction } from './runTransaction';

/** Each statement costs several native calls. SQLite allows 32,766 parameters in one. */
const INSERT_BATCH_SIZE = 200;

const JSON_CODEC = { encode: JSON.stringify, decode: JSON.parse };
const IDENTITY_CODEC = { encode: (value) => value, decode: (value) => value };
const CODECS_BY_FIELD_TYPE = { ageList: JSON_CODEC, idList: JSON_CODEC, list: JSON_CODEC, switch: { encode: Number, decode: Boolean } };

const listColumns = (entity) =>
  entity.fields.map(({ name, type }) => ({
    fieldName: name,
    columnName: name.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`),
    ...(CODECS_BY_FIELD_TYPE[type] ?? IDENTITY_CODEC),
  }));

export const selectRecords = async (connection, { tableName, entity }) => {
  const columns = listColumns(entity);
  const rows = await connection.getAllAsync(`SELECT * FROM ${tableName} ORDER BY rowid`);
  return rows.map((row) => Object.fromEntries(columns.map(({ fieldName, columnName, decode }) => [fieldName, decode(row[columnName])])));
};

export const insertRecords = async (connection, { tableName, entity }, records) => {
  const columns = listColumns(entity);
  const columnNames = columns.map(({ columnName }) => `"${columnName}"`).join();
  const rowPlaceholders = `(${columns.map(() => '?').join()})`;

  for (let startIndex = 0; startIndex < records.length; startIndex += INSERT_BATCH_SIZE) {
    const batch = records.slice(startIndex, startIndex + INSERT_BATCH_SIZE);
    await connection.runAsync(
      `INSERT INTO ${tableName} (${columnNames}) VALUES ${batch.map(() => rowPlaceholders).join()}`,
      batch.flatMap((record) => columns.map(({ fieldName, encode }) => encode(record[fieldName])))
    );
  }
};

const deleteRows = async (connection, tables) => {
  for (const { tableName } of tables.toReversed()) await connection.execAsync(`DELETE FROM ${tableName}`);
};

/** Resolves to the record count of each exported table, by entity name. */
export const countExportedRecords = (connection) =>
  connection.getFirstAsync(
    `SELECT ${EXPORTED_TABLES.map(({ tableName, entity }) => `(SELECT count(*) FROM ${tableName}) AS ${entity.name}`).join()}`
  );

/** Resolves to the records of each exported table, by entity name and in rowid order. */
export const readExportedRecords = async (connection) => {
  const recordsByEntity = {};
  for (const table of EXPORTED_TABLES) recordsByEntity[table.entity.name] = await selectRecords(connection, table);
  return recordsByEntity;
};

export const replaceExportedRecords = async (connection, recordsByEntity) => {
  await deleteRows(connection, EXPORTED_TABLES);
  for (const table of EXPORTED_TABLES) await insertRecords(connection, table, recordsByEntity[table.entity.name]);
};

/** Must run outside a transaction. Without the checkpoint, deleted text stays in the write-ahead log despite `secure_delete`. */
export const eraseAllTables = async (connection) => {
  await runTransaction(connection, () => deleteRows(connection, TABLES));
  await connection.execAsync('VACUUM; PRAGMA wal_checkpoint(TRUNCATE);');
};
