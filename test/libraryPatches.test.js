import { readFileSync } from 'node:fs';
import path from 'node:path';
import { dependencies } from '../package.json';

const readAddedLines = (packageName) => {
  const patch = readFileSync(path.join(__dirname, '../patches', `${packageName}+${dependencies[packageName]}.patch`), 'utf8');
  return patch.split('\n').filter((line) => line.startsWith('+'));
};

// The adapters' mocks reproduce the patched libraries, so they would pass after an upgrade that drops a patch.
test.each([
  ['expo-audio', 'mode.shouldRouteThroughEarpiece?.let'],
  ['expo-speech', '@Field val requiresDownload'],
  ['expo-speech', '@Field val requiresNetwork'],
  ['expo-speech', 'fun discardUnusableEngine'],
])('the patch for the pinned version of %s adds "%s"', (packageName, expectedCode) => {
  expect(readAddedLines(packageName)).toContainEqual(expect.stringContaining(expectedCode));
});
