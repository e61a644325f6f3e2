import { advanceTime, closeApp, fillFields, launchApp, pressControls } from './appDriver';
import { getScreenText } from './nativeViews';

let services;

beforeEach(async () => {
  ({ services } = await launchApp({ entitlement: 'paid' }));
});

afterEach(closeApp);

test('Search raises the alarm for a swallowed product and dials 112', async () => {
  await pressControls('Buscar');
  await fillFields({ '¿Qué buscas?': 'mi hija se ha' });
  await fillFields({ '¿Qué buscas?': 'mi hija se ha bebido el mistol' });
  await advanceTime(2000);
  await pressControls('Llamar al 112');

  expect(getScreenText()).toMatch(/Posible emergencia.*Intoxicación/s);
  expect(services.linking.dialledNumbers).toEqual(['112']);
});

test('Ask shows first aid above support for a suicide attempt', async () => {
  await pressControls('Guías', 'Pregunta a Amparo');
  await fillFields({ 'Tu pregunta': 'Quiero morir y me he tomado todas las pastillas' });
  await pressControls('Enviar pregunta');

  expect(getScreenText()).toMatch(/Posible emergencia.*Intoxicación.*Hay ayuda ahora.*024/s);
});
