import fs from 'node:fs';
import path from 'node:path';
import { runInTemporaryDirectory } from '../utils/runInTemporaryDirectory';
import { MAX_MODEL_BYTES, validateModelFile } from './validateModelFile';

const encodeStringField = (key, value) => `${key}\x08\0\0\0${String.fromCharCode(value.length).padEnd(8, '\0')}${value}`;

const validateFixture = ({ magic = 'GGUF', architecture = 'bert', tokenizer = 't5', sizeBytes = MAX_MODEL_BYTES }) =>
  runInTemporaryDirectory((directory) => {
    const modelPath = path.join(directory, 'model.gguf');
    const fields = [encodeStringField('general.architecture', architecture), encodeStringField('tokenizer.ggml.model', tokenizer)];
    fs.writeFileSync(modelPath, magic + fields.join(''));
    fs.truncateSync(modelPath, sizeBytes);
    return validateModelFile(modelPath);
  });

test('accepts an encoder of MAX_MODEL_BYTES', async () => {
  await expect(validateFixture({})).resolves.toBeUndefined();
});

test.each([
  [{ magic: '<html>' }, 'is not a GGUF file'],
  [{ architecture: 'qwen3' }, 'general.architecture of --model must be "bert"'],
  [{ tokenizer: 'bert' }, 'tokenizer.ggml.model of --model must be "t5"'],
  [{ sizeBytes: MAX_MODEL_BYTES + 1 }, 'the limit is 150000000'],
])('rejects a file with %j', async (changes, expectedMessage) => {
  await expect(validateFixture(changes)).rejects.toThrow(expectedMessage);
});
