import { importDatabaseFromAssetAsync, openDatabaseAsync } from 'expo-sqlite';
import { createFakeGeneratedAssetsService } from '../../dev/generatedAssets.fake';
import { createFile, File, listFilePaths, mountDisk, unmountDisk } from '../../test/utils/mockFileSystem';
import { createPoiDatabaseService } from './poiDatabase';

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));
jest.mock('expo-sqlite', () => ({
  get defaultDatabaseDirectory() {
    return `${require('expo-file-system').disk.rootPath}/SQLite`;
  },
  importDatabaseFromAssetAsync: jest.fn(),
  openDatabaseAsync: jest.fn(),
}));

const ASSET_ID = 7;
const ASSET_CONTENT = 'valid database';
const COPY_PATH = 'SQLite/poi/hash1.db';

const createService = (contentHash = 'hash1') => {
  const generatedAssets = createFakeGeneratedAssetsService();
  generatedAssets.setAsset('poi/manifest.json', { contentHash, sizeBytes: ASSET_CONTENT.length });
  generatedAssets.setAsset('poi/pois.db', ASSET_ID);
  return createPoiDatabaseService({ generatedAssets });
};

// As in the library, the import skips an existing file, and a corrupt file opens but fails its first statement.
beforeEach(() => {
  jest.clearAllMocks();
  mountDisk();
  importDatabaseFromAssetAsync.mockImplementation(async (name, { assetId }, directory) => {
    const file = new File(directory, name);
    if (assetId === ASSET_ID && !file.exists) file.write(ASSET_CONTENT);
  });
  openDatabaseAsync.mockImplementation(async (name, _options, directory) => ({
    closeAsync: async () => {},
    execAsync: jest.fn(async () => {
      if (new File(directory, name).textSync() !== ASSET_CONTENT) throw new Error('file is not a database');
    }),
  }));
});

afterEach(unmountDisk);

test('resolves to null when the database was not built', async () => {
  expect(await createPoiDatabaseService({ generatedAssets: createFakeGeneratedAssetsService() }).openConnection()).toBeNull();
});

test('opens a copy of the asset read-only', async () => {
  const connection = await createService().openConnection();

  expect(connection.execAsync).toHaveBeenCalledWith(expect.stringContaining('PRAGMA query_only = ON'));
});

test('concurrent calls share one connection', async () => {
  const service = createService();
  await Promise.all([service.openConnection(), service.openConnection()]);

  expect(openDatabaseAsync).toHaveBeenCalledTimes(1);
});

test('reuses the copy after a restart', async () => {
  await createService().openConnection();
  await createService().openConnection();

  expect(importDatabaseFromAssetAsync).toHaveBeenCalledTimes(1);
});

test('an update deletes the previous copy and no other database', async () => {
  createFile('SQLite/amparo.db', 'user data');
  await createService('hash0').openConnection();
  await createService().openConnection();

  expect(listFilePaths()).toEqual(['SQLite/amparo.db', COPY_PATH]);
});

test('replaces an interrupted copy', async () => {
  await createService().openConnection();
  const copy = createFile(COPY_PATH, ASSET_CONTENT.slice(0, 5));
  await createService().openConnection();

  expect(copy.textSync()).toBe(ASSET_CONTENT);
});

test('replaces a corrupt copy on the call after the rejected one', async () => {
  await createService().openConnection();
  createFile(COPY_PATH, ASSET_CONTENT.toUpperCase());
  const service = createService();

  await expect(service.openConnection()).rejects.toThrow('file is not a database');
  await expect(service.openConnection()).resolves.toHaveProperty('execAsync');
});
