import { writeFileSync } from 'node:fs';
import { createIndexSource, INDEX_PATH } from './illustrationIndex';
import { createSceneStills } from './sceneStills';

createSceneStills().forEach(({ filePath, svg }) => writeFileSync(filePath, svg));
writeFileSync(INDEX_PATH, createIndexSource());
