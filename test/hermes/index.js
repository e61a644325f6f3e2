// Installs what a phone's bundle adds to Hermes: React Native's and Expo's polyfills.
import 'expo';
// Reanimated runs as on a phone only if it loads before `jest` is defined.
import 'react-native-reanimated';
import { clearAllMocks, fn, restoreAllMocks, spyOn } from '@vitest/spy';
import { Buffer } from 'buffer';
import { expect } from './expect';
import { CLOCK_GLOBALS, fakeClock } from './fakeClock';
import { loadSqlite } from './sqlite';
import { collectTests, DECLARATION_GLOBALS, runTest } from './testRunner';

const { print, reportedErrors } = globalThis;

/** A phone has no Buffer, so only the test files that use it get one. */
const BUFFER_TEST_PATTERN = /\/(parseExport|qrText)\.test\.js$/;

/** Prints and clears `reportedErrors`. Returns whether there were any. */
const flushErrors = (title) => {
  const errors = reportedErrors.splice(0);
  if (errors.length > 0) print(`FAIL ${title}\n${errors.map((error) => error.stack).join('\n')}\n`);
  return errors.length > 0;
};

/** Prints each failure, then the counts. */
export const runTestFiles = async (loadersByPath) => {
  const jest = { ...fakeClock, clearAllMocks, fn, restoreAllMocks, spyOn };
  Object.assign(globalThis, { sqlite3: await loadSqlite(), expect, jest }, DECLARATION_GLOBALS, CLOCK_GLOBALS);

  let passedCount = 0;
  let failedCount = 0;
  for (const [testPath, loadFile] of Object.entries(loadersByPath)) {
    globalThis.Buffer = BUFFER_TEST_PATTERN.test(testPath) ? Buffer : undefined;
    const tests = collectTests(testPath, loadFile);
    if (flushErrors(testPath)) failedCount += 1;
    for (const test of tests) {
      await runTest(test).catch((error) => reportedErrors.push(error));
      if (flushErrors(test.title)) failedCount += 1;
      else passedCount += 1;
    }
    restoreAllMocks();
    fakeClock.clearAllTimers();
    fakeClock.useRealTimers();
  }
  print(`${Object.keys(loadersByPath).length} files: ${passedCount} tests passed, ${failedCount} failed`);
};
