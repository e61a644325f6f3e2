import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  faults: () => require('./faults.suite'),
  handover: () => require('./handover.suite'),
  lifecycle: () => require('./lifecycle.suite'),
  recording: () => require('./recording.suite'),
  stepTimers: () => require('./stepTimers.suite'),
});
