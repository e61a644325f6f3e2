import { readFileSync } from 'node:fs';
import path from 'node:path';
import { dependencies } from '../package.json';

/** `prefix` is '+' for the added lines or '-' for the removed ones. */
const readPatchLines = (packageName, prefix) => {
  const patch = readFileSync(path.join(__dirname, '../patches', `${packageName}+${dependencies[packageName]}.patch`), 'utf8');
  return patch.split('\n').filter((line) => line.startsWith(prefix));
};

// The adapters' mocks reproduce the patched libraries, so they would pass after an upgrade that drops a patch.
test.each([
  ['expo-audio', '+', 'mode.shouldRouteThroughEarpiece?.let'],
  ['expo-speech', '+', '@Field val requiresDownload'],
  ['expo-speech', '+', '@Field val requiresNetwork'],
  ['expo-speech', '+', 'fun discardUnusableEngine'],
  ['expo-speech', '-', 'textToSpeech.shutdown()'],
  ['expo-speech-recognition', '-', 'Log.d("ExpoSpeechService", message)'],
  ['llama.rn', '-', 'LOG_INFO'],
  ['llama.rn', '+', 'embd.clear();'],
  ['react-native-maps', '+', '[self prepareMapView]'],
  ['react-native-maps', '-', 'tileCache MISS for'],
  ['react-native-maps', '-', 'tile cache MISS for'],
])('the patch for the pinned version of %s has a "%s" line with "%s"', (packageName, prefix, expectedCode) => {
  expect(readPatchLines(packageName, prefix)).toContainEqual(expect.stringContaining(expectedCode));
});
