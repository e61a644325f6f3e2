import { screen } from '@testing-library/react-native';
import { createDatabase } from '../../../src/db/database';
import { submitForm } from '../../utils/formActions';
import { readKitItems, renderKitScreen } from '../../utils/kitActions';
import { insertPantryItems, readPantryItems } from '../../utils/pantryActions';
import { createTestServices, getCheckbox, pressButtons, queryButton, toggleTask } from '../../utils/renderApp';

const DRINKING_WATER = { name: 'Agua para beber (litros)', qty: 12 };
const WASHING_WATER = { name: 'Agua para aseo y cocina (litros)', qty: 12 };
const PACKED_WATER = { ...DRINKING_WATER, packed: true, expires: '2029-01-31' };

const renderWithPantryWater = async (kitItems, expires = '2029-01-31') => {
  const services = createTestServices();
  await createDatabase(services.database).runWrite((connection) =>
    insertPantryItems(connection, [{ name: 'Agua', qty: 16, unit: 'litros', expires }])
  );
  return renderKitScreen(kitItems, services);
};

test('each litre of the pantry counts once, for drinking first', async () => {
  await renderWithPantryWater([DRINKING_WATER, WASHING_WATER]);

  expect(queryButton('Agua para aseo y cocina')).toHaveTextContent(/Despensa: 4 de 12 litros/);
  expect(screen.getByText('Tienes 1 de 2')).toBeOnTheScreen();
});

test('the water row adds its stock to the pantry', async () => {
  await renderKitScreen([DRINKING_WATER]);
  await pressButtons('Agua para beber');
  await submitForm({ 'Fecha de caducidad': '06/2029' });

  expect(screen.getByText('Despensa: 5 de 12 litros')).toBeOnTheScreen();
});

test('expired pantry water does not count', async () => {
  await renderWithPantryWater([DRINKING_WATER], '2027-03-14');

  expect(screen.getByText('Despensa: 0 de 12 litros')).toBeOnTheScreen();
});

test('the water of the baby kit reads the pantry', async () => {
  await renderWithPantryWater([{ name: 'Agua para biberones', qty: 6, templateItemId: 'baby-water' }]);

  expect(screen.getByText('Despensa: 6 de 6 litros')).toBeOnTheScreen();
});

test('portable water is labelled as apart from the pantry', async () => {
  await renderWithPantryWater([{ name: 'Agua', qty: 4, templateItemId: 'water' }]);

  expect(screen.getByText('4 litros · aparte de la despensa')).toBeOnTheScreen();
});

describe('water that was stored as packed', () => {
  test('stays packed with an empty pantry', async () => {
    await renderKitScreen([PACKED_WATER]);

    expect(getCheckbox('Agua para beber')).toBeChecked();
  });

  test('moves to the pantry with its date', async () => {
    const services = await renderKitScreen([PACKED_WATER]);
    await pressButtons('Pasar a la despensa', 'Guardar');

    expect(await readPantryItems(services)).toMatchObject([{ qty: 12, supplyKind: 'water', expires: '2029-01-31' }]);
    expect(screen.getByText('Despensa: 12 de 12 litros')).toBeOnTheScreen();
  });

  test('adds nothing when the pantry already holds it', async () => {
    const services = await renderWithPantryWater([{ ...PACKED_WATER, expires: null }]);
    await pressButtons('Pasar a la despensa', 'Guardar');

    expect(await readPantryItems(services)).toMatchObject([{ qty: 16 }]);
    expect(screen.getByText('Despensa: 12 de 12 litros')).toBeOnTheScreen();
  });

  test('moves every litre of two rows, one row at a time', async () => {
    const services = await renderKitScreen([PACKED_WATER, { ...WASHING_WATER, packed: true, expires: '2030-01-31' }]);
    expect(screen.getAllByRole('button', { name: 'Pasar a la despensa' })).toHaveLength(1);

    await pressButtons('Pasar a la despensa', 'Guardar', 'Pasar a la despensa', 'Guardar');

    expect(await readPantryItems(services)).toMatchObject([
      { qty: 12, expires: '2029-01-31' },
      { qty: 12, expires: '2030-01-31' },
    ]);
  });

  test('is not moved without a date', async () => {
    const services = await renderKitScreen([{ ...PACKED_WATER, expires: null }]);
    await pressButtons('Pasar a la despensa', 'Guardar');

    expect(await readKitItems(services)).toMatchObject([{ packed: true }]);
    expect(screen.queryByText(/No se ha podido/)).toBeNull();
  });

  test('is replaced in the pantry once it has expired', async () => {
    const services = await renderKitScreen([{ ...PACKED_WATER, expires: '2020-01-01' }]);
    await toggleTask('Agua para beber');
    await submitForm({ 'Fecha de caducidad': '06/2029' });

    expect(await readPantryItems(services)).toMatchObject([{ qty: 12, expires: '2029-06-30' }]);
  });
});
