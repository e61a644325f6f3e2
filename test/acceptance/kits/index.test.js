import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  kitItems: () => require('./kitItems.suite'),
  kitLists: () => require('./kitLists.suite'),
  kitScaling: () => require('./kitScaling.suite'),
  kitWater: () => require('./kitWater.suite'),
});
