import { readFileSync } from 'node:fs';
import {
  createIndexSource,
  ILLUSTRATION_DIRECTORY,
  INDEX_PATH,
  LAYER_DIRECTORY,
  listIllustrationIds,
} from '../../scripts/illustrations/illustrationIndex';
import { createPrintIllustrationsSource, PRINT_ILLUSTRATIONS_PATH } from '../../scripts/illustrations/printIllustrations';
import { createSceneStills } from '../../scripts/illustrations/sceneStills';
import { COMPRESSION_SCENES } from '../../src/content/compressionScenes';
import { contentModules } from '../utils/contentModules';

const FORBIDDEN_MARKUP = /<(?!\/|(svg|g|path|rect|circle|ellipse|line|polyline|polygon)\b)|\b(style|class|filter|mask)=|NaN|undefined/;

const illustrations = listIllustrationIds().map((id) => ({ id, svg: readFileSync(`${ILLUSTRATION_DIRECTORY}/${id}.svg`, 'utf8') }));
const findIds = (predicate) => illustrations.filter(predicate).map(({ id }) => id);
const collectValues = (value) => (typeof value === 'object' && value !== null ? Object.values(value).flatMap(collectValues) : [value]);

test('the committed index equals the generator output', () => {
  expect(readFileSync(INDEX_PATH, 'utf8')).toBe(createIndexSource());
});

test('the committed print illustrations equal the generator output', () => {
  expect(readFileSync(PRINT_ILLUSTRATIONS_PATH, 'utf8')).toBe(createPrintIllustrationsSource());
});

test.each(createSceneStills())('$filePath equals its flattened layers', ({ filePath, svg }) => {
  expect(readFileSync(filePath, 'utf8')).toBe(svg);
});

test('the compression scenes name exactly the layer files', () => {
  const layerIds = Object.values(COMPRESSION_SCENES).flatMap((scene) => scene.layerIds);

  expect(new Set(layerIds)).toEqual(new Set(listIllustrationIds(LAYER_DIRECTORY)));
});

test.each(Object.entries(COMPRESSION_SCENES))('the breath phase of %s has an illustration', (_id, { breathsIllustrationId }) => {
  expect(listIllustrationIds()).toContain(breathsIllustrationId);
});

test('every illustration is 360 by 240', () => {
  expect(findIds(({ svg }) => !svg.includes('viewBox="0 0 360 240"'))).toEqual([]);
});

test('every illustration uses plain shapes only', () => {
  expect(findIds(({ svg }) => FORBIDDEN_MARKUP.test(svg))).toEqual([]);
});

test('every illustration is used by content', () => {
  const contentValues = new Set(collectValues(contentModules));

  expect(findIds(({ id }) => !contentValues.has(id))).toEqual([]);
});
