import { MAX_TILE_CACHE_BYTES } from '../../config/mapPacks';
import { createTaskQueue } from '../../helpers/async/taskQueue';
import { readPackTiles } from './readPackTiles';
import { createTileCache, getCacheDirectory } from './tileCache';

/** react-native-maps cannot read MBTiles, so this service copies the tiles in view to the directory that the map reads. */
export const createMapTilesService = ({ errorLog, maxCacheBytes = MAX_TILE_CACHE_BYTES }) => {
  const cache = createTileCache(maxCacheBytes);
  /** The files that the cached tiles come from. It starts as null, so the first call discards the previous process's tiles. */
  let sourceKey = null;
  const enqueueTask = createTaskQueue();

  const copyTiles = async (packs, tiles) => {
    // A pack's file name contains its version.
    const nextSourceKey = packs.map(({ fileUri }) => fileUri).join();
    const isStale = nextSourceKey !== sourceKey;
    if (isStale) await cache.deleteAllTiles();
    sourceKey = nextSourceKey;

    const uncachedTiles = tiles.filter((tile) => !cache.hasTile(tile));
    const { imagesByTile, damagedPackIds } = await readPackTiles(errorLog, packs, uncachedTiles);
    try {
      imagesByTile.forEach((image, tile) => cache.writeTile(tile, image));
    } catch (error) {
      // Makes the next call start with an empty cache, which frees space on a full disk and removes a partial file.
      sourceKey = null;
      throw error;
    }
    cache.evictTiles(tiles);
    return { hasChanged: isStale || imagesByTile.size > 0, damagedPackIds };
  };

  return {
    getCacheDirectory: () => getCacheDirectory().uri,

    /**
     * `packs` is every installed map pack, as `{ id, fileUri, bounds }`. Resolves to `{ hasChanged, damagedPackIds }`,
     * and rejects if the cache cannot be written.
     */
    cacheTiles: (packs, tiles) => enqueueTask(() => copyTiles(packs, tiles)),

    deleteCache: () => enqueueTask(cache.deleteAllTiles),
  };
};
