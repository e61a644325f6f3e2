import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  carerMode: () => require('./carerMode.suite'),
  familyPlan: () => require('./familyPlan.suite'),
  forms: () => require('./forms.suite'),
  medicalCards: () => require('./medicalCards.suite'),
  medicalQr: () => require('./medicalQr.suite'),
});
