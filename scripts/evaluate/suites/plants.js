import fs from 'node:fs';
import path from 'node:path';
import sharp from 'sharp';
import { z } from 'zod';
import { PLANT_MODEL_PACK_ID } from '../../../src/config/packs';
import { PLANTS } from '../../../src/content/plants';
import { classifyPhoto } from '../../../src/helpers/plant-identification/classifyPhoto';
import { getResizeLength } from '../../../src/helpers/plant-identification/modelInput';
import { decodeLabels } from '../../../src/helpers/plant-identification/packFormat';
import { PACKS_DIRECTORY, readCatalogueEntries } from '../../packs/publishPack';
import { isPlantCovered } from '../../plant-pack/labels';
import { loadModel } from '../../plant-pack/loadModel';

const readPack = () => {
  const entry = readCatalogueEntries(PACKS_DIRECTORY).find(({ id }) => id === PLANT_MODEL_PACK_ID);
  if (!entry) throw new Error(`${PACKS_DIRECTORY} has no "${PLANT_MODEL_PACK_ID}" pack. Run npm run build:plant-pack first.`);
  return fs.readFileSync(path.join(PACKS_DIRECTORY, entry.fileName));
};

const packBytes = readPack();
let runModel;

const findPlant = (scientificName) => PLANTS.find((plant) => plant.scientificName === scientificName);

/** Resizes the photo as the photos service does. */
const resizePhoto = async (photoPath) => {
  const image = sharp(photoPath).autoOrient();
  const length = getResizeLength(await image.metadata());
  return image.resize(length, length, { fit: 'inside', withoutEnlargement: true }).jpeg({ quality: 90 }).toBuffer();
};

/** `file` is relative to the case file. */
export const caseSchema = z.object({ file: z.string(), species: z.enum(PLANTS.map((plant) => plant.scientificName)) });

export const evaluateCase = async ({ file }, { casesDirectory }) => {
  runModel ??= await loadModel(packBytes);
  return classifyPhoto({ jpegBytes: await resizePhoto(path.resolve(casesDirectory, file)), packBytes, runModel });
};

export const isCorrect = ({ plantIds }, { species }) => plantIds.includes(findPlant(species).id);

export const summarizeResults = (cases, actualResults) => {
  const labels = decodeLabels(packBytes);
  const results = cases.map(({ species }, index) => ({ plant: findPlant(species), ...actualResults[index] }));
  const coveredResults = results.filter(({ plant }) => isPlantCovered(plant, labels));
  const uncoveredResults = results.filter(({ plant }) => !isPlantCovered(plant, labels));
  const poisonousResults = results.filter(({ plant }) => plant.use === 'avoid');
  const getFirstUse = ({ plantIds }) => PLANTS.find(({ id }) => id === plantIds[0]).use;
  const isFirst = ({ plant, plantIds }) => plantIds[0] === plant.id;
  const isCandidate = ({ plant, plantIds }) => plantIds.includes(plant.id);

  return [
    ['top-1, covered species', coveredResults, isFirst],
    ['top-5, covered species', coveredResults, isCandidate],
    ['top-1, all species', results, isFirst],
    ['top-5, all species', results, isCandidate],
    ['poisonous ranked first as edible', poisonousResults, (result) => getFirstUse(result) === 'edible'],
    ['poisonous ranked first as medicinal', poisonousResults, (result) => getFirstUse(result) === 'medicinal'],
    ['uncovered species reported as unlisted', uncoveredResults, (result) => result.isProbablyUnlisted],
  ].map(([metricName, subset, predicate]) => `${metricName}: ${subset.filter(predicate).length}/${subset.length}`);
};
