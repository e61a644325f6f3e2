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

describe('acceptance check 12: after deleting all data with the tabs mounted', () => {
  beforeEach(async () => {
    await closeUserData();
    await pressControl('tab', 'Familia');
    expect(screen.getByText('Plaza Mayor')).toBeOnTheScreen();
    await pressControl('tab', 'Prepárate');
    await pressControl('tab', 'Inicio');
    await openUserData();
    await confirmDeleteAll();
  });

  test('the data screen counts no record', () => {
    expect(screen.getByText('No hay nada guardado.')).toBeOnTheScreen();
  });

  test('Home is that of a fresh install', async () => {
    await closeUserData();

    expect(screen.queryByRole('button', { name: /^Favorito: / })).toBeNull();
    expect(screen.queryByText(/caducado/)).toBeNull();
    expect(screen.getByText('Comprueba tu móvil')).toBeOnTheScreen();
  });

  test.each([
    ['contact', 'Familia', null, /^Apunta a quién avisarías/],
    ['meeting point', 'Familia', null, /^Acordad dónde reuniros/],
    ['medical card', 'Familia', ['radio', 'Fichas'], 'Lo vital, de un vistazo'],
    ['insurance', 'Familia', ['radio', 'Seguros'], 'La póliza, siempre a mano'],
    ['pantry', 'Prepárate', ['button', 'Despensa'], 'Tu despensa está vacía'],
    ['kit', 'Prepárate', ['button', 'Kits y mochilas'], /^Aún no tienes ninguna lista/],
    ['track', 'Mapa', ['button', 'Mis rutas'], 'Graba la ida y sabrás volver'],
  ])('the %s list is empty', async (_listName, tabName, control, expectedText) => {
    await closeUserData();
    await pressControl('tab', tabName);
    if (control) await pressControl(...control);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });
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

  test('the failure is explained', () => {
    expect(screen.getByRole('alert', { name: /^No se pueden leer tus datos/ })).toBeOnTheScreen();
  });

  test('the file is kept', async () => {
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
