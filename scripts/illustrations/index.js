import { writeFileSync } from 'node:fs';
import { createIndexSource, INDEX_PATH } from './illustrationIndex';
import { createPrintIllustrationsSource, PRINT_ILLUSTRATIONS_PATH } from './printIllustrations';
import { createSceneStills } from './sceneStills';

createSceneStills().forEach(({ filePath, svg }) => writeFileSync(filePath, svg));
writeFileSync(INDEX_PATH, createIndexSource());
writeFileSync(PRINT_ILLUSTRATIONS_PATH, createPrintIllustrationsSource());
