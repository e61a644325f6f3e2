import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  household: () => require('./household.suite'),
  shoppingList: () => require('./shoppingList.suite'),
  summary: () => require('./summary.suite'),
});
