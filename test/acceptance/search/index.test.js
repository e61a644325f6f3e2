import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  search: () => require('./search.suite'),
  triage: () => require('./triage.suite'),
});
