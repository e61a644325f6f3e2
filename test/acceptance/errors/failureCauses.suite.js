import { screen } from '@testing-library/react-native';
import { RESPONSE_DELAY_MS } from '../../../dev/billing.fake';
import { DEVICE_TIMEOUT_MS, URGENT_TIMEOUT_MS } from '../../../src/config/timeouts';
import { advanceTime, createTestServices, pressButton, pressButtons, renderApp } from '../../utils/renderApp';
import { FAULT_MODES, injectFault } from '../../utils/serviceFaults';
import { openTracks } from '../../utils/trackActions';
import { openUserData } from '../../utils/userDataActions';

const FULL_DISK_MESSAGE = 'Error code 13: database or disk is full';

let services;

const expectAlert = (name) => expect(screen.getByRole('alert', { name })).toBeOnTheScreen();

beforeEach(() => {
  services = createTestServices({ entitlement: 'paid' });
  services.permissions.setPermission('location', 'granted');
});

describe('starting a recording', () => {
  beforeEach(() => renderApp(services).then(openTracks));

  test.each([
    [FULL_DISK_MESSAGE, 'El móvil está lleno: libera espacio y prueba otra vez.'],
    ['Error code 11: database disk image is malformed', 'Tus datos están dañados: abre «Tus datos» en Ajustes.'],
    ['Error code 5: database is locked', 'Prueba otra vez. Si se repite, reinicia Amparo.'],
  ])('after "%s" advises "%s"', async (message, expectedAdvice) => {
    jest.spyOn(await services.database.openConnection(), 'runAsync').mockRejectedValue(new Error(message));
    await pressButton('Grabar una ruta');

    expectAlert(`No se ha podido empezar a grabar. ${expectedAdvice}`);
  });

  test.each([
    ['location', 'isEnabled', 'failing', 'Prueba otra vez. Si se repite, reinicia Amparo.'],
    ['location', 'isEnabled', 'hanging', 'El móvil tarda en responder. Prueba otra vez.'],
    ['permissions', 'getPermission', 'hanging', 'El móvil tarda en responder. Prueba otra vez.'],
  ])('with %s.%s %s names the location check', async (serviceName, methodName, faultMode, expectedAdvice) => {
    injectFault(services, serviceName, faultMode, [methodName]);
    await pressButton('Grabar una ruta');
    await advanceTime(DEVICE_TIMEOUT_MS);

    expectAlert(`No se ha podido comprobar la ubicación del móvil. ${expectedAdvice}`);
  });
});

test('a database that cannot open on a full disk is not reported as damaged', async () => {
  jest.spyOn(services.database, 'openConnection').mockRejectedValue(new Error(FULL_DISK_MESSAGE));
  await renderApp(services);
  await openUserData();

  expectAlert(/porque el móvil está lleno. No los borres/);
});

test.each([
  [false, /^No hay conexión con Google Play/],
  [true, /^Google Play no está disponible ahora/],
])('with isOnline=%s, an unavailable store shows %s', async (isOnline, expectedMessage) => {
  services = createTestServices();
  services.network.setIsOnline(isOnline);
  services.billing.setMode('unavailable');
  await renderApp(services);
  await pressButtons('Ajustes', 'Plan gratuito');
  await advanceTime(RESPONSE_DELAY_MS);

  expectAlert(expectedMessage);
});

describe.each(FAULT_MODES)('with a %s permissions service', (faultMode) => {
  beforeEach(() => {
    injectFault(services, 'permissions', faultMode);
    return renderApp(services);
  });

  test.each(['Llamar al 112', 'Linterna'])('the screen of "%s" does not report a denied permission', async (buttonName) => {
    await pressButton(buttonName);
    await advanceTime(URGENT_TIMEOUT_MS);

    expectAlert(/^No se ha podido comprobar el permiso/);
  });

  test('a request to open the system settings shows a message', async () => {
    await pressButton('Llamar al 112');
    await advanceTime(URGENT_TIMEOUT_MS);
    await pressButton(/^Permitir/);
    await advanceTime(DEVICE_TIMEOUT_MS);

    expectAlert('Abre los ajustes del móvil y busca Amparo.');
  });
});
