import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  dateScanner: () => require('./dateScanner.suite'),
  deletion: () => require('./deletion.suite'),
  expiryReminder: () => require('./expiryReminder.suite'),
  pantry: () => require('./pantry.suite'),
  presets: () => require('./presets.suite'),
});
