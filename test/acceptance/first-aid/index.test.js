import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  ageGroup: () => require('./ageGroup.suite'),
  covertGuide: () => require('./covertGuide.suite'),
  cpr: () => require('./cpr.suite'),
  cprPanel: () => require('./cprPanel.suite'),
  defibrillator: () => require('./defibrillator.suite'),
  doubleTap: () => require('./doubleTap.suite'),
  guidePlayer: () => require('./guidePlayer.suite'),
  readAloud: () => require('./readAloud.suite'),
});
