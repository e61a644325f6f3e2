import fs from 'node:fs';
import { buffer as readBuffer } from 'node:stream/consumers';

export const MAX_MODEL_BYTES = 150_000_000;

/** These metadata keys precede the vocabulary. A string value follows its key after a 4-byte type and an 8-byte length. */
const HEADER_BYTES = 65_536;
const EXPECTED_METADATA = { 'general.architecture': 'bert', 'tokenizer.ggml.model': 't5' };

/** Rejects unless `modelPath` is a GGUF file with the architecture and tokenizer of multilingual-e5-small, within MAX_MODEL_BYTES. */
export const validateModelFile = async (modelPath) => {
  const header = (await readBuffer(fs.createReadStream(modelPath, { end: HEADER_BYTES - 1 }))).toString('latin1');
  if (!header.startsWith('GGUF')) throw new Error('--model is not a GGUF file');

  for (const [key, expectedValue] of Object.entries(EXPECTED_METADATA)) {
    const hasValue = new RegExp(`${key}.{12}${expectedValue}`, 's').test(header);
    if (!hasValue) throw new Error(`${key} of --model must be "${expectedValue}". See docs/search.md.`);
  }

  const { size } = fs.statSync(modelPath);
  if (size > MAX_MODEL_BYTES)
    throw new Error(`--model has ${size} bytes; the limit is ${MAX_MODEL_BYTES}. Convert it with --outtype q8_0.`);
};
