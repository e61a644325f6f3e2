import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import { createFile, disk, File, listFilePaths, mountDisk, unmountDisk } from '../../test/utils/mockFileSystem';
import { createDatabaseService } from './database';

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));
jest.mock('expo-sqlite', () => ({
  get defaultDatabaseDirectory() {
    return `${require('expo-file-system').disk.rootPath}/SQLite`;
  },
  deleteDatabaseAsync: jest.fn(),
  openDatabaseAsync: jest.fn(),
}));

let service;

// As in the library, opens are reference-counted, and deletion removes only the main file and rejects if it is open or missing.
beforeEach(() => {
  let referenceCount = 0;
  mountDisk();
  openDatabaseAsync.mockImplementation(async (name) => {
    referenceCount += 1;
    createFile(`SQLite/${name}`);
    return { closeAsync: async () => void (referenceCount -= 1) };
  });
  deleteDatabaseAsync.mockImplementation(async (name) => {
    if (referenceCount > 0) throw new Error(`Unable to delete ${name}: referenceCount=${referenceCount}`);
    new File(disk.rootPath, 'SQLite', name).delete();
  });
  service = createDatabaseService();
});

afterEach(unmountDisk);

test('opens amparo.db without finalizing statements on close', async () => {
  expect(await service.openConnection()).toHaveProperty('closeAsync');
  expect(openDatabaseAsync).toHaveBeenCalledWith('amparo.db', { finalizeUnusedStatementsBeforeClosing: false });
});

test('rejects when the file cannot be opened', async () => {
  openDatabaseAsync.mockRejectedValue(new Error('Could not open database'));

  await expect(service.openConnection()).rejects.toThrow('Could not open database');
});

describe('deleteDatabase', () => {
  test('deletes a database that was opened repeatedly', async () => {
    await service.openConnection();
    await service.openConnection();
    await service.deleteDatabase();

    expect(listFilePaths()).toEqual([]);
  });

  test('deletes the journal files and no other database', async () => {
    ['amparo.db', 'amparo.db-wal', 'amparo.db-shm', 'other.db'].forEach((filename) => createFile(`SQLite/${filename}`));
    await service.deleteDatabase();

    expect(listFilePaths()).toEqual(['SQLite/other.db']);
  });

  test('resolves when there is no file', async () => {
    await expect(service.deleteDatabase()).resolves.toBeUndefined();
  });

  test('makes openConnection return a new connection', async () => {
    const closedConnection = await service.openConnection();
    await service.deleteDatabase();

    expect(await service.openConnection()).not.toBe(closedConnection);
  });
});
