import { screen } from '@testing-library/react-native';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp, restartApp } from '../../utils/renderApp';
import { SAMPLE_SNAPSHOT } from '../../utils/sampleExport';
import { closeUserData, confirmDeleteAll, importFile, openUserData, readStoredRecords } from '../../utils/userDataActions';

let services;

beforeEach(async () => {
  services = await renderApp(createTestServices({ entitlement: 'lifetime' }));
  await openUserData();
  await importFile(services);
});

test('acceptance check 12: every list returns to empty, including the mounted tabs', async () => {
  await closeUserData();
  await pressControl('tab', 'Familia');
  expect(screen.getByText('Plaza Mayor')).toBeOnTheScreen();
  await pressControl('tab', 'Prepárate');
  await pressControl('tab', 'Inicio');
  await openUserData();

  await confirmDeleteAll();

  expect(screen.getByText('No hay nada guardado.')).toBeOnTheScreen();
  await closeUserData();
  expect(screen.queryByRole('button', { name: /^Favorito: / })).toBeNull();
  expect(screen.queryByText(/caducado/)).toBeNull();
  expect(screen.getByText('Comprueba tu móvil')).toBeOnTheScreen();
  await pressControl('tab', 'Familia');
  expect(screen.getByText(/^Apunta a quién avisarías/)).toBeOnTheScreen();
  expect(screen.getByText(/^Acordad dónde reuniros/)).toBeOnTheScreen();
  await pressControl('radio', 'Fichas');
  expect(screen.getByText('Lo vital, de un vistazo')).toBeOnTheScreen();
  await pressControl('radio', 'Seguros');
  expect(screen.getByText('La póliza, siempre a mano')).toBeOnTheScreen();
  await pressControl('tab', 'Prepárate');
  await pressButton('Despensa');
  expect(screen.getByText('Tu despensa está vacía')).toBeOnTheScreen();
  await pressButton('Volver');
  await pressButton('Kits y mochilas');
  expect(screen.getByText(/^Aún no tienes ninguna lista/)).toBeOnTheScreen();
  await pressButton('Volver');
  await pressControl('tab', 'Mapa');
  await pressButton('Mis rutas');
  expect(screen.getByText('Graba la ida y sabrás volver')).toBeOnTheScreen();
});

test('no blackout event returns after a restart', async () => {
  await confirmDeleteAll();
  await restartApp(services);
  await pressButton('Modo apagón');
  await pressButton('Apagones anteriores');

  expect(screen.getByText('Ningún apagón guardado')).toBeOnTheScreen();
});

test('cancelling the confirmation deletes nothing', async () => {
  await pressButton('Borrar todos los datos');
  await pressButton('Cancelar');

  expect(await readStoredRecords(services)).toEqual(SAMPLE_SNAPSHOT.recordsByEntity);
});

test('the confirmation says that Restore recovers purchases', async () => {
  await pressButton('Borrar todos los datos');

  expect(screen.getByText(/«Restaurar» te lo devuelve/)).toBeOnTheScreen();
});

test('the entitlement is cleared', async () => {
  await emitDeviceEvent(() => services.network.setIsOnline(true));
  await advanceTime(1000);
  await confirmDeleteAll();
  await pressButton('Volver');

  expect(screen.getByRole('button', { name: 'Plan gratuito' })).toBeOnTheScreen();
});

test('Restore recovers the cleared entitlement', async () => {
  await emitDeviceEvent(() => services.network.setIsOnline(true));
  await advanceTime(1000);
  await confirmDeleteAll();
  await pressButton('Volver');
  await pressButton('Plan gratuito');
  await advanceTime(1000);
  await pressButton(/^Restaurar/);
  await advanceTime(1000);

  expect(JSON.parse(services.keyValueStore.getItem('entitlement')).state.plan).toBe('lifetime');
});

test('the result is shown in the language that applies after the reset', async () => {
  await pressButton('Volver');
  await pressControl('radio', 'English');
  for (const name of ['Your data', 'Delete all data', 'Delete everything']) await pressButton(name);

  expect(screen.getByRole('alert', { name: 'Se han borrado todos los datos.' })).toBeOnTheScreen();
});

test('a partial failure is reported', async () => {
  services.keyValueStore.setIsFailing(true);
  await confirmDeleteAll();

  expect(screen.getByRole('alert', { name: /^No se ha podido borrar todo/ })).toBeOnTheScreen();
});

describe('with a corrupt database', () => {
  beforeEach(async () => {
    services.database.setIsFailing(true);
    await restartApp(services);
    await openUserData();
  });

  test('the failure is explained and the file is kept', async () => {
    expect(screen.getByRole('alert', { name: /^No se pueden leer tus datos/ })).toBeOnTheScreen();
    services.database.setIsFailing(false);
    expect(await readStoredRecords(services)).toEqual(SAMPLE_SNAPSHOT.recordsByEntity);
  });

  test('delete-all creates an empty database that accepts an import', async () => {
    await confirmDeleteAll();
    expect(screen.getByText('No hay nada guardado.')).toBeOnTheScreen();

    await importFile(services);

    expect(screen.getByLabelText('Contactos: 3')).toBeOnTheScreen();
  });
});
