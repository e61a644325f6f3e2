import { createStore } from 'zustand';
import { PLANT_REGIONS } from '../content/plants/regions';
import { getPlantRegion, listTerrains } from '../helpers/plants/plantRegions';
import { isNullOr, isOneOf } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const hasTerrain = (regionId, terrainId) => listTerrains(getPlantRegion(regionId)).some(({ id }) => id === terrainId);

const PERSISTED_FIELDS = {
  regionId: isNullOr(isOneOf(PLANT_REGIONS.map(({ id }) => id))),
  terrainId: (terrainId, { regionId }) => terrainId === null || hasTerrain(regionId, terrainId),
};

/** `regionId` is null until the user or their position chooses one. A null `terrainId` means every terrain. */
export const createPlantFilterStore = ({ errorLog, keyValueStore }) =>
  createStore(
    persistState(
      (set, get) => ({
        regionId: null,
        terrainId: null,
        selectRegion: (regionId) => set({ regionId, terrainId: hasTerrain(regionId, get().terrainId) ? get().terrainId : null }),
        selectTerrain: (terrainId) => set({ terrainId }),
      }),
      { errorLog, keyValueStore, name: 'plantFilter', fields: PERSISTED_FIELDS }
    )
  );
