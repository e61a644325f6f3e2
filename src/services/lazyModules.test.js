import { createTestErrorLog } from '../../test/utils/createTestErrorLog';

const LAZY_MODULE_NAMES = [
  'expo-device',
  'expo-notifications',
  'jpeg-js',
  'llama.rn',
  'react-native-fast-tflite',
  '../content/assistant/medicines',
  '../helpers/triage/triage',
];

jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));

test.each([
  ['assistant', () => require('./assistant').createAssistantService({ errorLog: createTestErrorLog() })],
  ['notifications', () => require('./notifications').createNotificationsService()],
  ['plant recognizer', () => require('./plantRecognizer').createPlantRecognizerService({})],
])('creating the %s service evaluates no lazy module', (_serviceName, createService) => {
  const evaluatedNames = [];
  jest.resetModules();
  LAZY_MODULE_NAMES.forEach((moduleName) => jest.doMock(moduleName, () => void evaluatedNames.push(moduleName)));

  createService();

  expect(evaluatedNames).toEqual([]);
});
