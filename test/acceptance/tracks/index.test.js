import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  retrace: () => require('./retrace.suite'),
  trackRecording: () => require('./trackRecording.suite'),
});
