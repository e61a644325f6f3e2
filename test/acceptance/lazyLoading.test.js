import { render } from '@testing-library/react-native';
import App from '../../App';
import { applyEntitlementPreset } from '../../dev/entitlementPresets';
import { saveSampleData } from '../../dev/sample-data';
import { createLocatedServices, POSITIONS } from '../utils/emergencyCallActions';
import { advanceTime, pressButton, pressButtons, pressControl, restartApp } from '../utils/renderApp';

const mockEvaluatedNames = [];

const mockModule = (name, modulePath = name) => {
  mockEvaluatedNames.push(name);
  return jest.requireActual(modulePath);
};

jest.mock('../../assets/geodata/borders.json', () => mockModule('borders', '../../assets/geodata/borders.json'));
jest.mock('../../assets/geodata/provinces.json', () => mockModule('provinces', '../../assets/geodata/provinces.json'));
jest.mock('../../assets/geodata/towns.json', () => mockModule('towns', '../../assets/geodata/towns.json'));
jest.mock('../../assets/search/en.json', () => mockModule('en', '../../assets/search/en.json'));
jest.mock('../../assets/search/es.json', () => mockModule('es', '../../assets/search/es.json'));
jest.mock('stemr', () => mockModule('stemr'));
jest.mock('react-native-qrcode-svg', () => mockModule('react-native-qrcode-svg'));
jest.mock('zod', () => mockModule('zod'));

const evaluatedNamesByStage = {};

const recordStage = (stage) => {
  evaluatedNamesByStage[stage] = mockEvaluatedNames.splice(0).sort();
};

// Jest evaluates each module once per file, so one run of the app records every stage.
beforeAll(async () => {
  jest.useFakeTimers();
  const services = createLocatedServices(POSITIONS.paiporta);
  await saveSampleData(services);

  render(<App services={services} />);
  recordStage("Home's first frame");
  await advanceTime(0);
  recordStage('the country lookup');
  await pressButtons('Llamar al 112', 'Volver');
  recordStage('the call screen');

  await pressButton('Buscar');
  await advanceTime(0);
  recordStage('Search for a free user');
  applyEntitlementPreset(services, 'paid');
  await restartApp(services);
  recordStage('launch for a paid user');
  await pressButton('Buscar');
  await advanceTime(0);
  recordStage('Search for a paid user');

  await pressButton('Volver');
  await pressControl('tab', 'Familia');
  await pressControl('radio', 'Fichas');
  await pressButton('Carmen Muñoz Ibáñez');
  recordStage('a medical card');
  await pressButton('Mostrar código QR');
  recordStage('a QR code');

  await restartApp(services);
  await pressButtons('Ajustes', 'Tus datos', 'Exportar una copia', 'Importar una copia');
  recordStage('an export');
  services.files.setPickedFile(services.files.sharedFiles[0]);
  await pressButton('Elegir archivo');
  recordStage('a picked file');
});

test.each([
  ["Home's first frame", []],
  ['the country lookup', ['borders']],
  ['the call screen', ['provinces', 'towns']],
  ['Search for a free user', []],
  ['launch for a paid user', []],
  ['Search for a paid user', ['en', 'es', 'stemr']],
  ['a medical card', []],
  ['a QR code', ['react-native-qrcode-svg']],
  ['an export', []],
  ['a picked file', ['zod']],
])('%s evaluates the lazy modules %j', (stage, expectedNames) => {
  expect(evaluatedNamesByStage[stage]).toEqual(expectedNames);
});
