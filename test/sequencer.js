const DefaultSequencer = require('@jest/test-sequencer').default;

const getRank = ({ path }) => {
  if (/accessibility.screens\.test/.test(path)) return 0;
  if (!/test.(acceptance|accessibility)|src.components/.test(path)) return 1;
  return path.endsWith('index.test.js') ? 2 : 3;
};

/**
 * With an empty cache, workers that start whole-app tests together each transform the same 2,000 modules. So the test that visits
 * every screen starts first and fills the cache, while the other workers run the unit tests. The long groups of suites come next.
 */
module.exports = class CacheWarmingSequencer extends DefaultSequencer {
  sort(tests) {
    return super.sort(tests).sort((firstTest, secondTest) => getRank(firstTest) - getRank(secondTest));
  }
};
