import { readFileSync } from 'node:fs';
import { COMPRESSION_SCENES } from '../../src/content/compressionScenes';
import { ILLUSTRATION_DIRECTORY, LAYER_DIRECTORY } from './illustrationIndex';

const readLayerMarkup = (layerId) => readFileSync(`${LAYER_DIRECTORY}/${layerId}.svg`, 'utf8').replace(/<\/?svg[^>]*>\n/g, '');

/** Each scene's layers flattened into one illustration, as `{ filePath, svg }`. */
export const createSceneStills = () =>
  Object.entries(COMPRESSION_SCENES).map(([illustrationId, { layerIds }]) => ({
    filePath: `${ILLUSTRATION_DIRECTORY}/${illustrationId}.svg`,
    svg: `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 360 240">\n${layerIds.map(readLayerMarkup).join('')}</svg>\n`,
  }));
