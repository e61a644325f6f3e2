import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  blackout: () => require('./blackout.suite'),
  blackoutArchive: () => require('./blackoutArchive.suite'),
  blackoutClock: () => require('./blackoutClock.suite'),
  blackoutHousehold: () => require('./blackoutHousehold.suite'),
  blackoutReserve: () => require('./blackoutReserve.suite'),
  blackoutStorage: () => require('./blackoutStorage.suite'),
});
