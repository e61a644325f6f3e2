import { File } from 'expo-file-system';
import { openDatabaseAsync } from 'expo-sqlite';
import { getMbtilesKey, SELECT_TILE_SQL } from '../../helpers/map-packs/mbtiles';
import { getPackTileRange, isInTileRange } from '../../helpers/map-packs/tileGrid';

/** Resolves to a settled result for each tile, so that a corrupt page loses only its own tiles. */
const queryTiles = async (fileUri, tiles) => {
  // Opening a missing database would create it.
  if (!new File(fileUri).exists) throw new Error(`fileUri=${fileUri} does not exist`);
  const [, directoryPath, databaseName] = decodeURIComponent(fileUri).match(/^file:\/\/(.*)\/(.*)$/);
  const connection = await openDatabaseAsync(databaseName, {}, directoryPath);
  const results = await Promise.allSettled(tiles.map((tile) => connection.getFirstAsync(SELECT_TILE_SQL, getMbtilesKey(tile))));
  // An open connection would keep a deleted pack's disk space allocated.
  await connection.closeAsync();
  return results;
};

/** Resolves to `{ imagesByTile, damagedPackIds }`. `imagesByTile` omits the tiles that no pack holds. */
export const readPackTiles = async (errorLog, packs, tiles) => {
  const imagesByTile = new Map();
  const damagedPackIds = [];

  for (const { id, fileUri, bounds } of packs) {
    const packTiles = tiles.filter((tile) => isInTileRange(tile, getPackTileRange(bounds, tile.z)));
    if (packTiles.length === 0) continue;

    const results = await queryTiles(fileUri, packTiles).catch((reason) => [{ status: 'rejected', reason }]);
    const failure = results.find(({ status }) => status === 'rejected');
    if (failure) {
      errorLog.recordError('mapTiles.readPackTiles', failure.reason);
      damagedPackIds.push(id);
    }
    results.forEach(({ value: row }, index) => {
      // Packs that were built from different extracts differ in a shared tile. The larger image has more map data.
      const previousByteCount = imagesByTile.get(packTiles[index])?.length ?? 0;
      if (row?.tile_data.length > previousByteCount) imagesByTile.set(packTiles[index], row.tile_data);
    });
  }
  return { imagesByTile, damagedPackIds };
};
