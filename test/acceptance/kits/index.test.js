import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  kitItems: () => require('./kitItems.suite'),
  kitLists: () => require('./kitLists.suite'),
});
