import { SAMPLE_EXPORT_TEXT } from '../utils/sampleExport';
import { advanceTime, closeApp, fillFields, launchApp, pressControls } from './appDriver';
import { getScreenText } from './nativeViews';

let services;

beforeEach(async () => {
  ({ services } = await launchApp({ entitlement: 'paid' }));
});

afterEach(closeApp);

const importSampleData = async () => {
  services.files.setPickedFile({ text: SAMPLE_EXPORT_TEXT });
  await pressControls('Ajustes', 'Tus datos', 'Importar una copia', 'Elegir archivo', 'Importar esta copia', 'Sustituir');
};

test('an article renders its Markdown', async () => {
  await pressControls('Guías', 'Agua', 'Potabilizar agua');

  expect(getScreenText()).toContain('lejía');
});

test('Search finds a guide for a misspelt query', async () => {
  await pressControls('Buscar');
  await fillFields({ '¿Qué buscas?': 'kemadura' });

  expect(getScreenText()).toContain('Quemaduras');
});

test('Ask refuses a dosage question', async () => {
  await pressControls('Guías', 'Pregunta a Amparo');
  await fillFields({ 'Tu pregunta': '¿cuánto paracetamol?' });
  await pressControls('Enviar pregunta');
  await advanceTime(2000);

  expect(getScreenText()).toContain('prospecto');
});

test('an imported medical card shows its QR code', async () => {
  await importSampleData();

  await pressControls('Volver', 'Volver', 'Familia', 'Fichas', /^Begoña/, 'Mostrar código QR');

  expect(getScreenText()).toMatch(/Lo que contiene.*penicilina/is);
});
