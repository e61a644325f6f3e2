import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  dateScanner: () => require('./dateScanner.suite'),
  expiryReminder: () => require('./expiryReminder.suite'),
  kitItems: () => require('./kitItems.suite'),
  kitLists: () => require('./kitLists.suite'),
  pantry: () => require('./pantry.suite'),
});
