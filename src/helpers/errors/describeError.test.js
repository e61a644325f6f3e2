import * as fc from 'fast-check';
import { PackError } from '../packs/PackError';
import { describeError } from './describeError';

const createError = (message, properties) => Object.assign(new Error(message), properties);

const getSummary = (error) => describeError(error).summary;

/** The formats are those of the libraries' source code. */
test.each([
  ['Linking on iOS', 'Unable to open URL: sms:612345678&body=Estoy%20en%2039.42814%2C-0.41765', 'Unable to open URL …'],
  [
    'Linking on Android',
    "Could not open URL 'tel:612345678': No Activity found to handle Intent { act=android.intent.action.VIEW dat=tel:612345678 }",
    'Could not open URL … No Activity found …',
  ],
  [
    'expo-file-system on Android',
    "Call to function 'FileSystemFile.write' has been rejected.\n→ Caused by: java.io.FileNotFoundException: /data/cache/casa-de-carmen.gpx: open failed: ENOSPC (No space left on device)",
    "Call to function 'FileSystemFile.write' has been rejected … java.io.FileNotFoundException … ENOSPC No space left on device",
  ],
  [
    'expo-file-system on iOS',
    "Calling the 'move' function has failed\n→ Caused by: File '/Caches/amparo-carmen-munoz.pdf' is not writable",
    "Calling the 'move' function has failed … is not writable",
  ],
  [
    'expo-sharing on Android',
    'Failed to share the file: Failed to find configured root that contains /cache/amparo-carmen-munoz.pdf',
    'Failed to share the file Failed to find …',
  ],
  ['expo-sqlite on iOS', 'Error code 13: database or disk is full', 'Error code 13 database or disk is full'],
  ['expo-sqlite on Android', 'Error code \u0001: near "penicilina": syntax error', '… syntax error'],
  ['a download', 'Unable to download a file: server returned HTTP 403', 'Unable to download a file … HTTP 403'],
  ['expo-image-manipulator', 'Could not load the image: file:///DCIM/Carmen.jpg', 'Could not load the image …'],
  ['expo-speech', 'Cannot find voice with identifier: Voz de Carmen!', 'Cannot find voice …'],
  ['Hermes', "Cannot read property 'Sintrom' of undefined", 'Cannot read property … of undefined'],
  ['JSON.parse on Hermes', 'JSON Parse error: Unexpected character: ñ', 'JSON Parse error …'],
  ['JSON.parse on V8', `Unexpected token 'p', ..."ergies": [penicilina"... is not valid JSON`, '… is not valid …'],
])('keeps only the known phrases of a message from %s', (_library, message, expectedMessage) => {
  expect(getSummary(new Error(message))).toBe(`Error: ${expectedMessage}`);
});

test('the description does not depend on a value in the message', () => {
  const textArbitrary = fc.oneof(fc.string({ unit: 'binary' }), fc.json(), fc.double().map(String), fc.lorem());
  const property = fc.property(textArbitrary, (text) => {
    const [first, second] = [text, 'x'].map((value) => describeError(new Error(`Could not open URL '${value}': ENOENT`)));
    expect(first).toEqual(second);
  });

  fc.assert(property, { seed: 112 });
});

test.each(['ERR_UNEXPECTED', 'RECOGNITION_FAILED', 'package_not_found', 'error_14'])('keeps the name and the native code %s', (code) => {
  expect(getSummary(Object.assign(new TypeError(''), { code }))).toBe(`TypeError [${code}]`);
});

test.each([{ name: 'Carmen' }, { code: 612345678 }, { code: 39.42814 }, { code: 'Carmen' }, { reason: 'tel:612345678' }])(
  'omits the unrecognized property of %j',
  (error) => {
    expect(getSummary(error)).toBe('object');
  }
);

test('describes each cause', () => {
  const error = new PackError('refused', { cause: createError('HTTP 403', { code: 'ERR_UNABLE_TO_DOWNLOAD' }) });

  expect(getSummary(error)).toBe('PackError [refused]: …\nCaused by: Error [ERR_UNABLE_TO_DOWNLOAD]: HTTP 403');
});

test('ends a circular cause chain', () => {
  const error = new Error('');
  error.cause = error;

  expect(getSummary(error).split('\n')).toHaveLength(4);
});

test('limits the length of a message', () => {
  expect(getSummary(new Error('timed out '.repeat(1000))).length).toBeLessThan(400);
});

test.each([
  [undefined, 'undefined'],
  [null, 'object'],
  [39.42814, 'number'],
  ['Carmen timed out', 'string: … timed out'],
  [{ message: 'Camera is not ready yet' }, 'object: … is not ready …'],
])('describes the thrown value %j', (value, expectedSummary) => {
  expect(describeError(value)).toEqual({ summary: expectedSummary, frames: [] });
});

test('keeps the function and position of each frame, without its path', () => {
  const stack = [
    'Error: failure',
    '    at ?anon_0_saveItem (address at /var/containers/Bundle/Application/7F3A/Amparo.app/main.jsbundle:1:81234)',
    '    at map (native)',
    '    at tryCallOne (address at InternalBytecode.js:1:1296)',
    '    at anonymous (address at index.android.bundle:1:999)',
  ].join('\n');

  expect(describeError({ message: 'failure', stack }).frames).toEqual(['?anon_0_saveItem@1:81234', 'anonymous@1:999']);
});

test('does not parse a line of the message as a frame', () => {
  const { frames } = describeError(new Error('Note:\n    at Carmen (Calle Mayor:39:42814)'));

  expect(frames.join()).not.toMatch(/Carmen/);
});
