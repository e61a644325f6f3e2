import { readdirSync } from 'node:fs';
import COMMONS_SOURCES from '../../scripts/plant-photos/commonsSources.json';
import { ILLUSTRATIONS } from '../../src/content/illustrations';
import { PLANTS } from '../../src/content/plants';
import { KEY_QUESTIONS } from '../../src/content/plants/keyQuestions';
import { PLANT_REGIONS } from '../../src/content/plants/regions';
import { PLANT_TERRAINS } from '../../src/content/plants/terrains';
import { PLANT_USES, POISON_LABELS } from '../../src/content/plants/uses';
import { loadTowns } from '../../src/helpers/geo/geodata';
import { getGuide } from '../../src/helpers/guides/guideLookup';
import { listLocalPlants } from '../../src/helpers/plants/localPlants';
import { getPlant } from '../../src/helpers/plants/plantLookup';
import { listTerrains } from '../../src/helpers/plants/plantRegions';
import { collectTexts } from './collectTexts';

const EDIBILITY_WORDS =
  /\b(comestibles?|comen?|comer\w*|sabor\w*|sabe|sabros\w+|prueba\w*|medicinal\w*|edible|eat(en)?|tast\w+|flavou?r\w*)\b/i;

const findIds = (predicate) => PLANTS.filter(predicate).map((plant) => plant.id);
const hasOnlyKnownIds = (ids, items) => ids.length > 0 && ids.every((id) => items.some((item) => item.id === id));

test('the index lists every species file', () => {
  expect(PLANTS).toHaveLength(readdirSync('src/content/plants/species').length);
});

test('there are 104 distinct species', () => {
  expect(new Set(PLANTS.map((plant) => plant.id)).size).toBe(104);
});

test('the index is sorted by id, so its order reveals no use', () => {
  const plantIds = PLANTS.map((plant) => plant.id);

  expect(plantIds).toEqual([...plantIds].sort());
});

test('22 species belong to the Canary Islands', () => {
  expect(findIds((plant) => plant.regions.includes('canary'))).toHaveLength(22);
});

test('every region and terrain id resolves', () => {
  expect(
    findIds(({ regions, terrains }) => !hasOnlyKnownIds(regions, PLANT_REGIONS) || !hasOnlyKnownIds(terrains, PLANT_TERRAINS))
  ).toEqual([]);
});

test.each(Object.keys(PLANT_USES))('every region and terrain pair has a plant with use %s', (use) => {
  const filters = PLANT_REGIONS.flatMap((region) =>
    listTerrains(region).map((terrain) => ({ regionId: region.id, terrainId: terrain.id, use }))
  );

  expect(filters.filter((filter) => listLocalPlants(filter, 'es').length === 0)).toEqual([]);
});

test('every province of the gazetteer has exactly one region', () => {
  expect(PLANT_REGIONS.flatMap((region) => region.provinces).sort()).toEqual([...loadTowns().ES.regions].sort());
});

test('every look-alike resolves to a poisonous species', () => {
  expect(findIds((plant) => plant.lookAlikes.some(({ plantId }) => getPlant(plantId)?.use !== 'avoid'))).toEqual([]);
});

test('every expertOnly species has a deadly look-alike', () => {
  expect(
    findIds((plant) => plant.expertOnly && !plant.lookAlikes.some(({ plantId }) => getPlant(plantId).hazardLevel === 'deadly'))
  ).toEqual([]);
});

test('exactly the species to avoid have a poison label', () => {
  expect(findIds((plant) => plant.hazardLevel in POISON_LABELS)).toEqual(findIds((plant) => plant.use === 'avoid'));
});

test('exactly the edible and medicinal species have partUsed', () => {
  expect(findIds((plant) => plant.partUsed)).toEqual(findIds((plant) => plant.use !== 'avoid'));
});

test('every species has a hazard and at least three traits', () => {
  expect(findIds((plant) => !plant.hazard || plant.traits.length < 3)).toEqual([]);
});

test('no text that identification shows before its outcome mentions eating', () => {
  const texts = collectTexts([KEY_QUESTIONS, PLANTS.map(({ name, traits, lookAlikes }) => [name, traits, lookAlikes])]);

  expect(texts.filter(({ es, en }) => EDIBILITY_WORDS.test(`${es} ${en}`))).toEqual([]);
});

test.each(KEY_QUESTIONS)('every $id value of a species is an option or "none"', ({ id, options }) => {
  const knownValues = ['none', ...options.map((option) => option.value)];

  expect(findIds((plant) => plant.key[id].some((value) => !knownValues.includes(value)))).toEqual([]);
});

test('every plate and key drawing resolves', () => {
  const drawnOptions = KEY_QUESTIONS.flatMap((question) => question.options).filter((option) => option.illustrationId);

  expect([...PLANTS, ...drawnOptions].filter(({ illustrationId }) => !ILLUSTRATIONS[illustrationId])).toEqual([]);
});

test('every fruiting species has a photo source', () => {
  expect(findIds((plant) => COMMONS_SOURCES[plant.id]?.length > 0)).toEqual(findIds((plant) => plant.hasFruit));
});

test.each(['es', 'en'])('the poisoning guide has a %s choice for an eaten plant, which leads to the emergency call', (language) => {
  const { choices } = getGuide('poisoning').steps.find((step) => step.id === 'check-substance');
  const plantChoice = choices.find(({ label }) => label[language].includes('plant'));

  expect(plantChoice?.stepId).toBe('call-emergency');
});
