import fs from 'node:fs';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { parseArgs } from 'node:util';
import { ASSISTANT_MODEL_PACK_ID } from '../../src/config/packs';
import { PACKS_DIRECTORY, publishPack } from '../packs/publishPack';
import { resolveArgumentPath } from '../utils/paths';
import { runCommand } from '../utils/runCommand';
import { runInTemporaryDirectory } from '../utils/runInTemporaryDirectory';
import { validateModelFile } from './validateModelFile';

const downloadModel = async (url, outputDirectory) => {
  console.log(`Downloading ${url}`);
  const response = await fetch(url);
  if (!response.ok) throw new Error(`GET ${url} returned HTTP ${response.status}`);
  const outputPath = path.join(outputDirectory, 'model.gguf');
  await pipeline(response.body, fs.createWriteStream(outputPath));
  return outputPath;
};

const buildAssistantPack = async () => {
  const { model } = parseArgs({ options: { model: { type: 'string' } } }).values;
  if (!model) throw new Error('Usage: npm run build:assistant-pack -- --model <path or URL of a GGUF file>. See docs/search.md.');

  await runInTemporaryDirectory(async (temporaryDirectory) => {
    const sourcePath = /^https?:/.test(model) ? await downloadModel(model, temporaryDirectory) : resolveArgumentPath(model);
    await validateModelFile(sourcePath);

    const entry = await publishPack({
      id: ASSISTANT_MODEL_PACK_ID,
      kind: 'model',
      title: { es: 'Asistente', en: 'Assistant' },
      sourcePath,
    });
    console.log(`Wrote ${path.join(PACKS_DIRECTORY, entry.fileName)} (${entry.sizeBytes} bytes)`);
  });
};

runCommand(buildAssistantPack);
