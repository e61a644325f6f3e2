import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  permission: () => require('./permission.suite'),
  schedule: () => require('./schedule.suite'),
  taps: () => require('./taps.suite'),
  timerNotifications: () => require('./timerNotifications.suite'),
});
