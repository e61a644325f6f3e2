import { readdirSync } from 'node:fs';
import path from 'node:path';
// Its hooks must be registered outside the describe blocks, to apply to every suite.
import './renderApp';

/**
 * Declares each suite as a describe block, and throws if `loadersByName` omits a `*.suite.js` file of `directory`. Jest loads and
 * compiles the whole app anew for every test file, which takes about three seconds, so the suites of a feature share one.
 */
export const loadSuites = (directory, loadersByName) => {
  describe.each(Object.keys(loadersByName))('%s.suite.js', (name) => void loadersByName[name]());

  const isOmitted = (fileName) => fileName.endsWith('.suite.js') && !require.cache[path.join(directory, fileName)];
  const omittedFileNames = readdirSync(directory).filter(isOmitted);
  if (omittedFileNames.length > 0) throw new Error(`loadersByName does not require ${omittedFileNames.join(', ')}`);
};
