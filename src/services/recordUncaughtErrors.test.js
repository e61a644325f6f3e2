import { recordUncaughtErrors } from './recordUncaughtErrors';

const { ErrorUtils } = global;
const error = new Error('Injected failure');

let calls;
let trackerOptions;

beforeEach(() => {
  calls = [];
  ErrorUtils.setGlobalHandler((...parameters) => calls.push(['defaultHandler', ...parameters]));
  global.HermesInternal = { enablePromiseRejectionTracker: (options) => (trackerOptions = options) };
  recordUncaughtErrors({ recordError: (...parameters) => calls.push(parameters) });
});

test('logs a fatal error before the default handler ends the process', () => {
  ErrorUtils.reportFatalError(error);

  expect(calls).toEqual([
    ['uncaughtError', error],
    ['defaultHandler', error, true],
  ]);
});

test('logs an unhandled rejection once, and reports it as not fatal', () => {
  trackerOptions.onUnhandled(0, error);

  expect(calls).toEqual([
    ['unhandledRejection', error],
    ['defaultHandler', error, false],
  ]);
});
