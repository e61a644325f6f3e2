import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  downloads: () => require('./downloads.suite'),
  mapPacks: () => require('./mapPacks.suite'),
  nearestPois: () => require('./nearestPois.suite'),
  offlineMap: () => require('./offlineMap.suite'),
});
