import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  flashlight: () => require('./flashlight.suite'),
  lightSource: () => require('./lightSource.suite'),
  morse: () => require('./morse.suite'),
  redLight: () => require('./redLight.suite'),
  sosLight: () => require('./sosLight.suite'),
  toolsStorageFailure: () => require('./toolsStorageFailure.suite'),
  volumeHint: () => require('./volumeHint.suite'),
  whistle: () => require('./whistle.suite'),
});
