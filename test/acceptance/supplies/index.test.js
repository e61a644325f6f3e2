import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  household: () => require('./household.suite'),
  legacyWater: () => require('./legacyWater.suite'),
  lifecycle: () => require('./lifecycle.suite'),
  shoppingList: () => require('./shoppingList.suite'),
  summary: () => require('./summary.suite'),
});
