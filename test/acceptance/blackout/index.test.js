import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  blackout: () => require('./blackout.suite'),
  blackoutArchive: () => require('./blackoutArchive.suite'),
  blackoutStorage: () => require('./blackoutStorage.suite'),
});
