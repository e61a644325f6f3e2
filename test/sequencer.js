const DefaultSequencer = require('@jest/test-sequencer').default;

const WHOLE_APP_TEST_PATTERN = /[\\/]test[\\/](acceptance|accessibility)[\\/]/;

/**
 * With an empty cache, workers that start whole-app tests together each transform the same 2,000 modules.
 * So one whole-app test starts first and fills the cache, while the other workers run the unit tests.
 */
module.exports = class CacheWarmingSequencer extends DefaultSequencer {
  sort(tests) {
    const sortedTests = super.sort(tests);
    const wholeAppTests = sortedTests.filter(({ path }) => WHOLE_APP_TEST_PATTERN.test(path));
    const unitTests = sortedTests.filter(({ path }) => !WHOLE_APP_TEST_PATTERN.test(path));
    return [...wholeAppTests.slice(0, 1), ...unitTests, ...wholeAppTests.slice(1)];
  }
};
