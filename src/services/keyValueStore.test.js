import { randomUUID } from 'node:crypto';
import { openDatabaseSync } from 'expo-sqlite';
import { Storage } from 'expo-sqlite/kv-store';
import { createKeyValueStoreService } from './keyValueStore';

// expo-sqlite/kv-store is not mocked: it runs on these connections to real SQLite.
jest.mock('expo-sqlite', () => ({ openDatabaseSync: jest.fn() }));

let databases;
let service;

const createConnection = (database) => ({
  execSync: (sql) => database.exec(sql),
  runSync: (sql, ...bind) => ({ changes: database.exec({ sql, bind }).changes() }),
  getFirstSync: (sql, parameter) => database.selectObject(sql, parameter) ?? null,
  withTransactionSync: (runTask) => database.transaction(runTask),
  closeSync: () => database.close(),
});

const findPages = (text) => databases[0].selectValues('SELECT pgno FROM sqlite_dbpage WHERE instr(data, CAST(? AS BLOB))', text);

beforeEach(() => {
  const filenamePrefix = randomUUID();
  databases = [];
  openDatabaseSync.mockImplementation((name) => {
    databases.push(new global.sqlite3.oo1.DB(`/${filenamePrefix}-${name}`, 'c'));
    return createConnection(databases.at(-1));
  });
  service = createKeyValueStoreService();
});

test('reads a written value synchronously', () => {
  service.setItem('country', 'PT');

  expect(service.getItem('country')).toBe('PT');
});

test('reads a value that the default Storage wrote', () => {
  Storage.setItemSync('country', 'PT');

  expect(service.getItem('country')).toBe('PT');
});

test('throws when the file cannot be opened', () => {
  openDatabaseSync.mockImplementation(() => {
    throw new Error('Could not open database');
  });

  expect(() => service.getItem('country')).toThrow('Could not open database');
});

describe('deleteAllItems', () => {
  beforeEach(() => service.setItem('map', '{"lat":39.42817}'));

  test('removes a written value', () => {
    service.deleteAllItems();

    expect(service.getItem('map')).toBeNull();
  });

  test('leaves the value in no database page', () => {
    expect(findPages('39.42817')).not.toEqual([]);

    service.deleteAllItems();

    expect(findPages('39.42817')).toEqual([]);
  });

  test('closes the connection that it opened', () => {
    service.deleteAllItems();

    expect(databases.map((database) => database.isOpen())).toEqual([true, false]);
  });
});
