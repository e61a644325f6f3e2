import pTimeout from 'p-timeout';
import { createStore } from 'zustand';
import { PROCESSING_TIMEOUT_MS } from '../config/timeouts';
import { MAP_REGIONS } from '../content/mapRegions';
import { listViewportTiles } from '../helpers/map-packs/tileGrid';

/**
 * `revision` changes whenever the tile cache does. `damagedPacks` holds values of the pack store's `installedPacksById`,
 * compared by identity, so a pack that is downloaded again is no longer damaged.
 */
export const createMapTileStore = ({ errorLog, mapTiles }) => {
  let pendingRequest = null;
  let isLoading = false;

  return createStore((set, get) => {
    const runRequest = async ({ viewport, installedPacksById }) => {
      const packs = MAP_REGIONS.filter(({ id }) => installedPacksById[id]).map(({ id, bounds }) => ({ ...installedPacksById[id], bounds }));
      try {
        const cacheResult = mapTiles.cacheTiles(packs, listViewportTiles(viewport));
        const { hasChanged, damagedPackIds } = await pTimeout(cacheResult, { milliseconds: PROCESSING_TIMEOUT_MS });
        const damagedPacks = new Set([...get().damagedPacks, ...damagedPackIds.map((packId) => installedPacksById[packId])]);
        if (damagedPacks.size > get().damagedPacks.size) set({ damagedPacks });
        set({ revision: get().revision + (hasChanged ? 1 : 0), cacheError: null });
      } catch (error) {
        errorLog.recordError('mapTiles.cacheTiles', error);
        // The tiles that were written before the failure are usable.
        set({ revision: get().revision + 1, cacheError: error });
      }
    };

    return {
      revision: 0,
      damagedPacks: new Set(),
      cacheError: null,

      /** Never rejects. Of the requests that arrive during a load, only the last one runs. */
      loadTiles: async (viewport, installedPacksById) => {
        pendingRequest = { viewport, installedPacksById };
        if (isLoading) return;
        isLoading = true;
        while (pendingRequest) {
          const request = pendingRequest;
          pendingRequest = null;
          await runRequest(request);
        }
        isLoading = false;
      },
    };
  });
};
