import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  medicalCards: () => require('./medicalCards.suite'),
  medicalQr: () => require('./medicalQr.suite'),
});
