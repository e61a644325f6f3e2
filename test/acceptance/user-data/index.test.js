import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  databaseFaults: () => require('./databaseFaults.suite'),
  deleteAllData: () => require('./deleteAllData.suite'),
  exportImport: () => require('./exportImport.suite'),
  releaseFixtures: () => require('./releaseFixtures.suite'),
});
