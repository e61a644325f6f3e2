import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  plantChecklist: () => require('./plantChecklist.suite'),
  plantIdentification: () => require('./plantIdentification.suite'),
});
