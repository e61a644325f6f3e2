import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { CATALOGUE_FILE_NAME } from '../../src/config/packs';
import { MAP_REGIONS } from '../../src/content/mapRegions';
import { checkPacks } from './checkPacks';

const PACK_IDS = ['plant-model', 'assistant-embedding-model', ...MAP_REGIONS.map(({ id }) => id)];
const PACK_CONTENT = 'content';

let packsDirectory;

beforeEach(() => {
  packsDirectory = fs.mkdtempSync(path.join(os.tmpdir(), 'release-check-'));
});

afterEach(() => fs.rmSync(packsDirectory, { recursive: true }));

const createEntry = (id) => ({
  id,
  kind: 'map',
  title: { es: id, en: id },
  version: '1',
  fileName: `${id}-1.bin`,
  sizeBytes: PACK_CONTENT.length,
  checksum: '0'.repeat(64),
});

const writePacksExcept = (...omittedIds) => {
  const packs = PACK_IDS.filter((id) => !omittedIds.includes(id)).map(createEntry);
  packs.forEach(({ fileName }) => fs.writeFileSync(path.join(packsDirectory, fileName), PACK_CONTENT));
  fs.writeFileSync(path.join(packsDirectory, CATALOGUE_FILE_NAME), JSON.stringify({ packs }));
};

test('accepts both models and every map region', () => {
  writePacksExcept();

  expect(checkPacks(packsDirectory)).toEqual([]);
});

test.each([
  ['plant-model', 'npm run build:plant-pack'],
  ['assistant-embedding-model', 'npm run build:assistant-pack -- --model <file.gguf>'],
])('reports a missing %s with its build command', (packId, expectedCommand) => {
  writePacksExcept(packId);

  expect(checkPacks(packsDirectory)).toEqual([{ problem: `Pack ${packId} is missing`, fix: expectedCommand }]);
});

test('groups the missing map regions by country', () => {
  writePacksExcept('es-avila', 'es-ceuta');

  expect(checkPacks(packsDirectory)).toMatchObject([{ problem: 'Map regions of ES with no pack (2): es-avila, es-ceuta' }]);
});

test.each([
  ['deleted', fs.rmSync],
  ['truncated', fs.truncateSync],
])('reports a catalogue entry whose file is %s', (name, modifyFile) => {
  writePacksExcept();
  modifyFile(path.join(packsDirectory, 'plant-model-1.bin'));

  expect(checkPacks(packsDirectory)).toMatchObject([{ problem: 'Pack plant-model is missing' }]);
});

test('reports every pack when packsDirectory does not exist', () => {
  const findings = checkPacks(path.join(packsDirectory, 'missing'));

  expect(findings.flatMap(({ problem }) => problem.split(/,? /))).toEqual(expect.arrayContaining(PACK_IDS));
});
