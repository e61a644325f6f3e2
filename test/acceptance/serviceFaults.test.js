import { screen } from '@testing-library/react-native';
import { CAMERA_STARTUP_DURATION_MS } from '../../dev/camera.fake';
import { PLANT_MODEL_PACK_ID } from '../../src/config/packs';
import { URGENT_TIMEOUT_MS } from '../../src/config/timeouts';
import { createMapServices } from '../utils/mapActions';
import { openPantry } from '../utils/pantryActions';
import { recognizePhoto, takePhoto } from '../utils/plantActions';
import { advanceTime, advanceTimeUntil, createTestServices, pressButton, pressControl, renderApp } from '../utils/renderApp';
import { FAULT_MODES, injectFault } from '../utils/serviceFaults';
import { openTool } from '../utils/toolActions';
import { confirmDeleteAll, openUserData } from '../utils/userDataActions';

const pressFromTab = async (tabName, ...buttonNames) => {
  await pressControl('tab', tabName);
  for (const buttonName of buttonNames) await pressButton(buttonName);
};

const scanLabel = async () => {
  await openPantry();
  await pressButton('Escanear fecha');
  await advanceTime(CAMERA_STARTUP_DURATION_MS);
  await pressButton('Leer fecha');
};

const photographPlant = () => pressFromTab('Guías', 'Identificar una planta').then(takePhoto);
const startDictation = () => pressFromTab('Guías', 'Pregunta a Amparo', 'Preguntar con la voz');

/** Each is `[target, action, runAction, message]`. `target` is a service, or one method as 'service.method'. */
const CASES = [
  ['audio', 'the whistle', () => pressButton('Silbato'), /no deja reproducir sonido/],
  ['mapTiles', 'the map', () => pressFromTab('Mapa'), /No se ha podido cargar el mapa/],
  ['permissions', 'the call screen', () => pressButton('Llamar al 112'), /Puedes llamar igualmente/],
  ['photos.resizePhoto', 'the date scanner', scanLabel, /No se ha podido leer la foto/],
  ['photos.resizePhoto', 'a plant photo', photographPlant, /No se ha podido abrir la foto/],
  ['plantRecognizer', 'a plant photo', () => photographPlant().then(recognizePhoto), /No se ha podido analizar la foto/],
  ['poiDatabase', 'the map', () => pressFromTab('Mapa'), /No se pueden leer los puntos/],
  ['speech', 'a guide', () => pressFromTab('Inicio', 'No responde: RCP', 'Leer en voz alta'), /La voz no funciona/],
  ['speechRecognition', 'dictation', startDictation, /El dictado no ha funcionado/],
  ['speechRecognition.recognizeSpeech', 'dictation', startDictation, /El dictado no ha funcionado/],
  ['textRecognition', 'the date scanner', scanLabel, /No se ha podido leer la foto/],
  ['tracking', 'a recording', () => pressFromTab('Mapa', 'Mis rutas', 'Grabar una ruta'), /Ahora no se está grabando/],
  ['tracking', 'delete-all', () => openUserData().then(confirmDeleteAll), /No se ha podido borrar todo/],
];

describe.each(FAULT_MODES)('with a %s service', (faultMode) => {
  test.each(CASES)('%s: %s shows a message and logs the error', async (target, _action, runAction, message) => {
    const [serviceName, methodName] = target.split('.');
    const services = createMapServices();
    [PLANT_MODEL_PACK_ID, 'es-madrid'].forEach((packId) => services.packs.installPack(packId));
    injectFault(services, serviceName, faultMode, methodName && [methodName]);
    await renderApp(services);

    await runAction();
    await advanceTimeUntil(() => screen.queryByText(message));

    expect(screen.getByText(message)).toBeOnTheScreen();
    expect(services.errorLog.listEntries()).not.toEqual([]);
  });

  test('permissions: the flashlight uses the white screen', async () => {
    const services = createTestServices();
    injectFault(services, 'permissions', faultMode);
    await openTool('Linterna', 'granted', services);
    await advanceTime(URGENT_TIMEOUT_MS);

    expect(services.brightness.getLevel()).toBe(1);
  });
});

test('a compass that sends no reading shows a message and logs the timeout', async () => {
  const services = createTestServices();
  injectFault(services, 'heading', 'hanging');
  await renderApp(services);
  await pressButton('Brújula');
  await advanceTimeUntil(() => screen.queryByText(/La brújula no responde/));

  expect(services.errorLog.listEntries()).toMatchObject([{ source: 'heading.watchHeading' }]);
});

test('a failed availability check is not reported as a missing compass', async () => {
  const services = createTestServices();
  injectFault(services, 'heading', 'failing');
  await renderApp(services);
  await pressButton('Brújula');

  expect(services.errorLog.listEntries()).toMatchObject([{ source: 'heading.isAvailable' }]);
  expect(screen.queryByText(/no tiene sensor de brújula/)).toBeNull();
});

test('a permission that is read after the timeout lights the torch', async () => {
  const services = createTestServices();
  const { getPermission } = services.permissions;
  services.permissions.getPermission = (name) => new Promise((resolve) => setTimeout(resolve, 2 * URGENT_TIMEOUT_MS, getPermission(name)));
  await openTool('Linterna', 'granted', services);
  await advanceTime(3 * URGENT_TIMEOUT_MS);

  expect(services.torch.isLit()).toBe(true);
});

test('with the packs service failing, Downloads shows a message', async () => {
  const services = createTestServices({ entitlement: 'paid' });
  services.network.setIsOnline(true);
  injectFault(services, 'packs', 'failing');
  await renderApp(services);
  await pressFromTab('Inicio', 'Ajustes', 'Descargas');

  expect(screen.getByText('No se ha podido consultar la lista de descargas.')).toBeOnTheScreen();
});

test.each([
  ['the paywall', 'free', 'Plan gratuito', /€/],
  ['Downloads', 'paid', 'Descargas', 'Reconocimiento de plantas'],
])('%s loads when the network service never reports', async (_screenName, entitlement, buttonName, expectedText) => {
  const services = createTestServices({ entitlement });
  services.network.setIsOnline(true);
  // A copy, because the other fakes keep reading the original.
  services.network = { ...services.network };
  injectFault(services, 'network', 'hanging');
  await renderApp(services);
  await pressFromTab('Inicio', 'Ajustes', buttonName);
  await advanceTimeUntil(() => screen.queryAllByText(expectedText).length > 0);

  expect(screen.queryByRole('alert')).toBeNull();
});
