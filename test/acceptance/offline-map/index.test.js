import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  nearestPois: () => require('./nearestPois.suite'),
  offlineMap: () => require('./offlineMap.suite'),
});
