import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  localPlants: () => require('./localPlants.suite'),
  plantChecklist: () => require('./plantChecklist.suite'),
  plantIdentification: () => require('./plantIdentification.suite'),
});
