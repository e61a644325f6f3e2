import { readdirSync } from 'node:fs';
import path from 'node:path';
// Its hooks must be registered outside the describe blocks, to apply to every suite.
import './renderApp';

/**
 * Declares each `*.suite.js` file of `directory` as a describe block. Jest loads and compiles the whole app anew for every test
 * file, which takes about three seconds, so the suites of a feature share one.
 */
export const loadSuites = (directory) => {
  const fileNames = readdirSync(directory).filter((fileName) => fileName.endsWith('.suite.js'));
  describe.each(fileNames)('%s', (fileName) => void require(path.join(directory, fileName)));
};
