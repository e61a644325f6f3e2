import { render } from '@testing-library/react-native';
import App from '../../App';
import { createLocatedServices, POSITIONS } from '../utils/emergencyCallActions';
import { createSampleServices, openFamilyTab } from '../utils/familyActions';
import { advanceTime, createTestServices, pressButton, pressButtons, renderApp } from '../utils/renderApp';
import { openSearch } from '../utils/searchActions';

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

afterEach(() => {
  mockEvaluatedNames.length = 0;
});

// Must run first: Jest evaluates each module once for the whole file.
test("evaluates no lazy module for Home's first frame, the borders after it, and the gazetteer on the call screen", async () => {
  render(<App services={createLocatedServices(POSITIONS.paiporta)} />);
  expect(mockEvaluatedNames).toEqual([]);

  await advanceTime(0);
  expect(mockEvaluatedNames).toEqual(['borders']);

  await pressButton('Llamar al 112');
  expect(mockEvaluatedNames).toEqual(['borders', 'towns', 'provinces']);
});

test('evaluates no search index for a free user', async () => {
  await openSearch(createTestServices());
  await advanceTime(0);

  expect(mockEvaluatedNames).toEqual([]);
});

test('evaluates the search engine and both indexes when Search opens', async () => {
  await openSearch();
  await advanceTime(0);

  expect(mockEvaluatedNames.sort()).toEqual(['en', 'es', 'stemr']);
});

test('evaluates the QR library only when a code is shown', async () => {
  await openFamilyTab(await createSampleServices(), 'Fichas');
  await pressButton('Carmen Muñoz Ibáñez');
  expect(mockEvaluatedNames).toEqual([]);

  await pressButton('Mostrar código QR');
  expect(mockEvaluatedNames).toEqual(['react-native-qrcode-svg']);
});

test('evaluates zod only once a file is picked', async () => {
  const services = await renderApp();
  await pressButtons('Ajustes', 'Tus datos', 'Exportar una copia', 'Importar una copia');
  expect(mockEvaluatedNames).toEqual([]);

  services.files.setPickedFile(services.files.sharedFiles[0]);
  await pressButton('Elegir archivo');
  expect(mockEvaluatedNames).toEqual(['zod']);
});
