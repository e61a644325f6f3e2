import { screen } from '@testing-library/react-native';
import { createDatabase } from '../../../src/db/database';
import { completePurchase, expireSubscription, queryPaywall } from '../../utils/billingActions';
import { submitForm } from '../../utils/formActions';
import { openKits, renderKitScreen } from '../../utils/kitActions';
import { createTestServices, getCheckbox, pressButton, pressControl, renderApp, restartApp } from '../../utils/renderApp';

const WATER = 'Agua';

const executeSql = (services, sql) => createDatabase(services.database).runQuery((connection) => connection.getAllAsync(sql));

const openTemplate = async (title, options) => {
  const services = await renderApp(createTestServices(options));
  await openKits();
  await pressButton(title);
  return services;
};

describe('creating a list', () => {
  test('multiplies only per-person quantities by the number of people', async () => {
    await openTemplate('Kit de 72 horas');
    await pressControl('radio', '4');
    await pressButton('Guardar');

    expect(getCheckbox('Conservas listas para comer')).toHaveTextContent(/24 latas$/);
    expect(getCheckbox(/^Abrelatas/)).toHaveTextContent(/multiusos$/);
  });

  test('asks for the number of pets in the pet template', async () => {
    await openTemplate('Kit de mascota', { entitlement: 'paid' });

    expect(screen.getByText('¿Para cuántas mascotas?')).toBeOnTheScreen();
  });

  test('starts an empty list with the typed name', async () => {
    await openTemplate('Lista vacía');
    await submitForm({ Nombre: 'Oficina' });

    expect(screen.getByRole('heading', { name: 'Oficina' })).toBeOnTheScreen();
    expect(screen.getByText('Aún no hay artículos')).toBeOnTheScreen();
  });

  test('stores item names in the language selected at creation', async () => {
    const services = await renderApp();
    await pressButton('Ajustes');
    await pressControl('radio', 'English');
    await pressButton('Go back');
    await pressControl('tab', 'Prepare');
    for (const name of ['Kits and backpacks', '72-hour kit', 'Save']) await pressButton(name);

    expect(await executeSql(services, 'SELECT name FROM kit_items')).toContainEqual({ name: 'Drinking water' });
  });

  test('stores no partial list when inserting an item fails', async () => {
    // The engine logs each constraint violation before it throws.
    jest.spyOn(global.sqlite3.config, 'warn').mockImplementation();
    const services = await openTemplate('Kit de 72 horas');
    await executeSql(
      services,
      "CREATE TRIGGER fail_insert BEFORE INSERT ON kit_items WHEN NEW.name = 'Botiquín' BEGIN SELECT RAISE(ABORT, 'disk is full'); END"
    );
    await pressButton('Guardar');

    expect(screen.getByText(/No se ha podido guardar/)).toBeOnTheScreen();
    expect(await executeSql(services, 'SELECT id FROM kit_lists UNION SELECT id FROM kit_items')).toEqual([]);
  });
});

describe('entitlement', () => {
  test.each(['Kit de 72 horas', 'Mochila de emergencia'])('"%s" is free', async (title) => {
    await openTemplate(title);

    expect(screen.getByText('¿Para cuántas personas?')).toBeOnTheScreen();
  });

  test('a paid template opens the paywall for a free user', async () => {
    await openTemplate('Kit del coche');

    expect(queryPaywall()).toBeOnTheScreen();
  });

  test('a purchase continues to the selected template', async () => {
    await completePurchase(await openTemplate('Kit del coche'));

    expect(screen.getByLabelText('Nombre')).toHaveDisplayValue('Kit del coche');
  });

  test('a list from a paid template stays editable after a lapse', async () => {
    const services = await openTemplate('Kit del coche', { entitlement: 'paid' });
    await pressButton('Guardar');
    await expireSubscription(services);
    await pressControl('checkbox', 'Chaleco reflectante');

    expect(getCheckbox('Chaleco reflectante')).toBeChecked();
  });
});

describe('editing a list', () => {
  test('renaming keeps its items', async () => {
    const services = await renderKitScreen([{ name: WATER }]);
    await pressButton('Editar lista');
    await submitForm({ Nombre: 'Trastero' });
    await restartApp(services);
    await openKits();
    await pressButton('Trastero');

    expect(getCheckbox(WATER)).toBeOnTheScreen();
  });

  test('deleting removes the list and its items', async () => {
    const services = await renderKitScreen([{ name: WATER }]);
    for (const name of ['Editar lista', 'Borrar lista', 'Borrar']) await pressButton(name);

    expect(screen.getByText(/Aún no tienes ninguna lista/)).toBeOnTheScreen();
    expect(await executeSql(services, 'SELECT id FROM kit_items')).toEqual([]);
  });

  test('undoing the deletion restores the list and its items', async () => {
    await renderKitScreen([{ name: WATER, packed: true }]);
    for (const name of ['Editar lista', 'Borrar lista', 'Borrar', 'Deshacer', 'Kit de casa']) await pressButton(name);

    expect(getCheckbox(WATER)).toBeChecked();
  });

  test('cancelling the deletion keeps the list', async () => {
    await renderKitScreen([{ name: WATER }]);
    for (const name of ['Editar lista', 'Borrar lista', 'Cancelar', 'Volver']) await pressButton(name);

    expect(getCheckbox(WATER)).toBeOnTheScreen();
  });
});

test('a failed read shows an error', async () => {
  const services = await renderApp();
  services.database.setIsFailing(true);
  await openKits();

  expect(screen.getByText(/No se han podido leer tus listas/)).toBeOnTheScreen();
});
