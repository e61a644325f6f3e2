import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  errorLog: () => require('./errorLog.suite'),
  failureCauses: () => require('./failureCauses.suite'),
  storedState: () => require('./storedState.suite'),
});
