import fs from 'node:fs';
import path from 'node:path';
import { ASSISTANT_MODEL_PACK_ID, PLANT_MODEL_PACK_ID } from '../../src/config/packs';
import { MAP_REGIONS } from '../../src/content/mapRegions';
import { MAP_COUNTRY_CODES } from '../../src/helpers/map-packs/regionLookup';
import { readCatalogueEntries } from '../packs/publishPack';

const BUILD_COMMANDS_BY_MODEL_PACK_ID = {
  [PLANT_MODEL_PACK_ID]: 'npm run build:plant-pack',
  [ASSISTANT_MODEL_PACK_ID]: 'npm run build:assistant-pack -- --model <file.gguf>',
};

const MAP_BUILD_COMMAND = 'npm run build:map-pack -- --region <id> --extract <file.osm.pbf> [--sea <water_polygons.shp>]';

/** A pack counts only if the catalogue lists it and its file has the listed size. */
const listPublishedPackIds = (packsDirectory) =>
  readCatalogueEntries(packsDirectory)
    .filter(({ fileName, sizeBytes }) => fs.statSync(path.join(packsDirectory, fileName), { throwIfNoEntry: false })?.size === sizeBytes)
    .map(({ id }) => id);

const checkModelPacks = (publishedPackIds) =>
  Object.entries(BUILD_COMMANDS_BY_MODEL_PACK_ID)
    .filter(([packId]) => !publishedPackIds.includes(packId))
    .map(([packId, buildCommand]) => ({ problem: `Pack ${packId} is missing`, fix: buildCommand }));

const checkMapPacks = (publishedPackIds) => {
  const missingRegions = MAP_REGIONS.filter(({ id }) => !publishedPackIds.includes(id));
  return MAP_COUNTRY_CODES.flatMap((countryCode) => {
    const regionIds = missingRegions.filter((region) => region.countryCode === countryCode).map(({ id }) => id);
    if (regionIds.length === 0) return [];
    return [
      { problem: `Map regions of ${countryCode} with no pack (${regionIds.length}): ${regionIds.join(', ')}`, fix: MAP_BUILD_COMMAND },
    ];
  });
};

export const checkPacks = (packsDirectory) => {
  const publishedPackIds = listPublishedPackIds(packsDirectory);
  return [...checkModelPacks(publishedPackIds), ...checkMapPacks(publishedPackIds)];
};
