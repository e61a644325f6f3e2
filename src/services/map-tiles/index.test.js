import fs from 'node:fs';
import path from 'node:path';
import { openDatabaseAsync } from 'expo-sqlite';
import { createTestErrorLog } from '../../../test/utils/createTestErrorLog';
import { createMapTilesService } from '.';
import { createFakeConnection } from '../../../dev/database.fake';
import { createMbtiles } from '../../../scripts/map-pack/createMbtiles';
import { disk, File, listFiles, mountDisk, unmountDisk } from '../../../test/utils/mockFileSystem';
import { MAP_REGIONS } from '../../content/mapRegions';

jest.mock('expo-file-system', () => require('../../../test/utils/mockFileSystem'));
jest.mock('expo-sqlite', () => ({ openDatabaseAsync: jest.fn() }));

/** Within the bounds of both es-melilla and ma-oriental. */
const [WEST_TILE, CENTER_TILE, EAST_TILE] = [8057, 8058, 8059].map((x) => ({ z: 14, x, y: 6473 }));

const openConnections = new Set();
let service;

/** As in expo-sqlite, a file that is not a database opens, and its first query fails. */
const openFile = async (databaseName, _, directoryPath) => {
  global.sqlite3.capi.sqlite3_js_posix_create_file(databaseName, new Uint8Array(fs.readFileSync(path.join(directoryPath, databaseName))));
  const database = new global.sqlite3.oo1.DB(databaseName, 'r');
  openConnections.add(database);
  return { ...createFakeConnection(() => database), closeAsync: async () => openConnections.delete(database) && database.close() };
};

const writePackFile = (id, bytes, version = 1) => {
  const filePath = path.join(disk.rootPath, 'document', `${id}-${version}.mbtiles`);
  fs.writeFileSync(filePath, bytes);
  return { ...MAP_REGIONS.find((region) => region.id === id), fileUri: `file://${filePath}`, filePath };
};

const installPack = ({ id = 'es-melilla', content = 'tile', version } = {}) => {
  const renderedTiles = [WEST_TILE, CENTER_TILE, EAST_TILE].map((tile) => ({ tile, image: Buffer.from(content) }));
  return writePackFile(id, createMbtiles(global.sqlite3, MAP_REGIONS[0], renderedTiles), version);
};

const readCache = () => {
  const prefix = `${service.getCacheDirectory()}/`;
  const files = listFiles().filter(({ uri }) => uri.startsWith(prefix));
  return Object.fromEntries(files.map((file) => [file.uri.slice(prefix.length), file.textSync()]));
};

beforeEach(() => {
  mountDisk();
  openDatabaseAsync.mockReset().mockImplementation(openFile);
  service = createMapTilesService({ errorLog: createTestErrorLog() });
});

afterEach(unmountDisk);

test('copies only the requested tiles that the pack holds, to {z}/{x}/{y}', async () => {
  const result = await service.cacheTiles([installPack()], [CENTER_TILE, { ...CENTER_TILE, y: 6472 }]);
  expect(result).toEqual({ hasChanged: true, damagedPackIds: [] });
  expect(readCache()).toEqual({ '14/8058/6473': 'tile' });
});

test('a pack stores rows in the TMS scheme', async () => {
  const { filePath } = installPack();
  const connection = await openFile(path.basename(filePath), {}, path.dirname(filePath));
  expect(await connection.getAllAsync('SELECT DISTINCT tile_row FROM tiles')).toEqual([{ tile_row: 9910 }]);
  await connection.closeAsync();
});

test('reports no change when every tile is cached', async () => {
  const packs = [installPack()];
  await service.cacheTiles(packs, [CENTER_TILE]);
  expect(await service.cacheTiles(packs, [CENTER_TILE])).toMatchObject({ hasChanged: false });
});

test.each([false, true])('takes the larger image of a shared tile (isReversed=%s)', async (isReversed) => {
  const packs = [installPack({ content: 'detailed' }), installPack({ id: 'ma-oriental', content: 'blank' })];
  await service.cacheTiles(isReversed ? packs.reverse() : packs, [CENTER_TILE]);
  expect(readCache()).toEqual({ '14/8058/6473': 'detailed' });
});

test('discards the tiles of a superseded version', async () => {
  await service.cacheTiles([installPack()], [WEST_TILE, CENTER_TILE]);
  await service.cacheTiles([installPack({ content: 'updated', version: 2 })], [CENTER_TILE]);
  expect(readCache()).toEqual({ '14/8058/6473': 'updated' });
});

test('discards the tiles of a deleted pack', async () => {
  await service.cacheTiles([installPack()], [CENTER_TILE]);
  expect(await service.cacheTiles([], [CENTER_TILE])).toMatchObject({ hasChanged: true });
  expect(readCache()).toEqual({});
});

test("discards the previous process's tiles", async () => {
  const packs = [installPack()];
  await service.cacheTiles(packs, [WEST_TILE]);
  await createMapTilesService({ errorLog: createTestErrorLog() }).cacheTiles(packs, [CENTER_TILE]);
  expect(readCache()).toEqual({ '14/8058/6473': 'tile' });
});

test('evicts the least recently viewed tile', async () => {
  service = createMapTilesService({ errorLog: createTestErrorLog(), maxCacheBytes: 8 });
  const packs = [installPack()];
  for (const tile of [WEST_TILE, CENTER_TILE, WEST_TILE, EAST_TILE]) await service.cacheTiles(packs, [tile]);
  expect(readCache()).toEqual({ '14/8057/6473': 'tile', '14/8059/6473': 'tile' });
});

test('keeps the visible tiles when they exceed maxCacheBytes', async () => {
  service = createMapTilesService({ errorLog: createTestErrorLog(), maxCacheBytes: 1 });
  await service.cacheTiles([installPack()], [WEST_TILE, EAST_TILE]);
  expect(Object.keys(readCache())).toHaveLength(2);
});

test('restores a tile after the system empties the cache', async () => {
  const packs = [installPack()];
  await service.cacheTiles(packs, [CENTER_TILE]);
  fs.rmSync(path.join(disk.rootPath, 'cache/map-tiles'), { recursive: true });
  await service.cacheTiles(packs, [CENTER_TILE]);
  expect(readCache()).toEqual({ '14/8058/6473': 'tile' });
});

test('reports a corrupt pack and still reads its neighbour', async () => {
  const packs = [writePackFile('ma-oriental', Buffer.alloc(8192, 7)), installPack()];
  expect(await service.cacheTiles(packs, [CENTER_TILE])).toMatchObject({ damagedPackIds: ['ma-oriental'] });
  expect(readCache()).toEqual({ '14/8058/6473': 'tile' });
});

test('closes every connection, even to a corrupt pack', async () => {
  await service.cacheTiles([writePackFile('ma-oriental', Buffer.alloc(8192, 7)), installPack()], [CENTER_TILE]);
  expect([openDatabaseAsync.mock.calls.length, openConnections.size]).toEqual([2, 0]);
});

test('reports a missing pack file without opening it', async () => {
  const pack = installPack();
  fs.rmSync(pack.filePath);
  expect(await service.cacheTiles([pack], [CENTER_TILE])).toMatchObject({ damagedPackIds: ['es-melilla'] });
  expect(openDatabaseAsync).not.toHaveBeenCalled();
});

test('does not open a pack that is out of view', async () => {
  await service.cacheTiles([installPack({ id: 'es-madrid' })], [CENTER_TILE]);
  expect(openDatabaseAsync).not.toHaveBeenCalled();
});

test('rejects on a full disk and recovers when space is freed', async () => {
  const packs = [installPack()];
  disk.capacityBytes = 0;
  await expect(service.cacheTiles(packs, [CENTER_TILE])).rejects.toThrow('ENOSPC');
  disk.capacityBytes = 1e9;
  await service.cacheTiles(packs, [CENTER_TILE]);
  expect(readCache()).toEqual({ '14/8058/6473': 'tile' });
});

test('a partly written tile is not at the path that the map reads', async () => {
  jest.spyOn(File.prototype, 'write').mockImplementationOnce(function writeFirstByte(content) {
    fs.writeFileSync(this.path, content.slice(0, 1));
    throw new Error('write failed: EIO (I/O error)');
  });
  await expect(service.cacheTiles([installPack()], [CENTER_TILE])).rejects.toThrow('EIO');
  expect(Object.keys(readCache())).not.toContain('14/8058/6473');
});

test('deleteCache also deletes the tiles of a copy in progress', async () => {
  await Promise.all([service.cacheTiles([installPack()], [CENTER_TILE]), service.deleteCache()]);
  expect(readCache()).toEqual({});
});
