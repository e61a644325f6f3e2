import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  entitlement: () => require('./entitlement.suite'),
  freeTierNetwork: () => require('./freeTierNetwork.suite'),
  paywall: () => require('./paywall.suite'),
});
