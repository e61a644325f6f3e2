import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  dateScanner: () => require('./dateScanner.suite'),
  expiryReminder: () => require('./expiryReminder.suite'),
  pantry: () => require('./pantry.suite'),
});
