// Installs what a phone's bundle adds to Hermes: React Native's and Expo's polyfills.
import 'expo';
// Reanimated runs as on a phone only if it loads before `jest` is defined.
import 'react-native-reanimated';
import { clearAllMocks, fn, restoreAllMocks, spyOn } from '@vitest/spy';
import { Buffer } from 'buffer';
import { recordUncaughtErrors } from '../../src/services/recordUncaughtErrors';
import { createTestErrorLog } from '../utils/createTestErrorLog';
import { expect } from './expect';
import { CLOCK_GLOBALS, fakeClock } from './fakeClock';
import { loadSqlite } from './sqlite';
import { collectTests, DECLARATION_GLOBALS, runTest } from './testRunner';

const { print, reportedErrors } = globalThis;

/** A phone has no Buffer, so only the test files that use it get one. */
const BUFFER_TEST_PATTERN = /\/(parseExport|qrText)\.test\.js$/;

/** Hermes reports a rejection as unhandled after at most this delay. */
const REJECTION_DELAY_MS = 2000;

/** Prints and clears `reportedErrors`. Returns whether there were any. */
const flushErrors = (title) => {
  const errors = reportedErrors.splice(0);
  if (errors.length > 0) print(`FAIL ${title}\n${errors.map((error) => error?.stack ?? String(error)).join('\n')}\n`);
  return errors.length > 0;
};

/** Prints the start of each test and each failure, then the counts. */
export const runTestFiles = async (loadersByPath) => {
  const jest = { ...fakeClock, clearAllMocks, fn, restoreAllMocks, spyOn };
  Object.assign(globalThis, { sqlite3: await loadSqlite(), expect, jest }, DECLARATION_GLOBALS, CLOCK_GLOBALS);
  recordUncaughtErrors(createTestErrorLog());

  let passedCount = 0;
  let failedCount = 0;
  for (const [testPath, loadFile] of Object.entries(loadersByPath)) {
    globalThis.Buffer = BUFFER_TEST_PATTERN.test(testPath) ? Buffer : undefined;
    const tests = collectTests(testPath, loadFile);
    if (flushErrors(testPath)) failedCount += 1;
    for (const test of tests) {
      print(`RUN ${test.title}`);
      await runTest(test)
        .then(() => fakeClock.advanceTimersByTimeAsync(REJECTION_DELAY_MS))
        .catch((error) => reportedErrors.push(error));
      if (flushErrors(test.title)) failedCount += 1;
      else passedCount += 1;
    }
    restoreAllMocks();
    fakeClock.clearAllTimers();
    fakeClock.useRealTimers();
  }
  print(`${Object.keys(loadersByPath).length} files: ${passedCount} tests passed, ${failedCount} failed`);
};
