import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  emergencyCall: () => require('./emergencyCall.suite'),
  emergencyCallCountry: () => require('./emergencyCallCountry.suite'),
  emergencyCallPosition: () => require('./emergencyCallPosition.suite'),
  emergencyPath: () => require('./emergencyPath.suite'),
  helpMessage: () => require('./helpMessage.suite'),
  spanishPhoneLines: () => require('./spanishPhoneLines.suite'),
  spanishPhrases: () => require('./spanishPhrases.suite'),
});
