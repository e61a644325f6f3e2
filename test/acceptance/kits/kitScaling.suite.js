import { screen } from '@testing-library/react-native';
import { DEFAULT_HOUSEHOLD } from '../../../src/config/household';
import { createDatabase } from '../../../src/db/database';
import { saveHousehold } from '../../../src/db/householdRepository';
import { submitForm } from '../../utils/formActions';
import { openKits, readKitItems, renderKitScreen } from '../../utils/kitActions';
import {
  createTestServices,
  getCheckbox,
  pressButton,
  pressButtons,
  pressControl,
  queryButton,
  renderApp,
  restartApp,
} from '../../utils/renderApp';

const storeHousehold = (services, changes) =>
  createDatabase(services.database).runWrite((connection) => saveHousehold(connection, { ...DEFAULT_HOUSEHOLD, ...changes }));

const readQuantitiesById = async (services) =>
  Object.fromEntries((await readKitItems(services)).map((item) => [item.templateItemId, item.qty]));

const createHouseholdKit = async (changes) => {
  const services = createTestServices();
  await storeHousehold(services, changes);
  await renderApp(services);
  await openKits();
  await pressButtons('Kit de 72 horas', 'Guardar');
  return services;
};

test('a new kit starts from the household', async () => {
  const services = await createHouseholdKit({ adultCount: 2, babyCount: 1, catCount: 1, needsRefrigeratedMedicine: true });

  expect(await readQuantitiesById(services)).toMatchObject({ 'tinned-food': 12, nappies: 24, 'pet-food': 1, 'cool-bag': 1 });
});

test('a kit offers a rescale after the household changes', async () => {
  const services = await createHouseholdKit({ adultCount: 2 });
  await storeHousehold(services, { adultCount: 3, babyCount: 1 });
  await restartApp(services);
  await openKits();
  await pressButtons(/Tienes 0 de/, 'Ajustar cantidades', 'Guardar');

  expect(await readQuantitiesById(services)).toMatchObject({ 'tinned-food': 18, nappies: 24 });
  expect(queryButton('Ajustar cantidades')).toBeNull();
});

describe('a kit of database 7', () => {
  const STORED_ITEMS = [
    { name: 'Conservas listas para comer (latas o botes)', qty: 12, expires: '2029-01-31' },
    { name: 'Linterna o frontal', qty: 2 },
    { name: 'Papel higiénico (rollos)', qty: 9, packed: true },
    { name: 'Baraja', qty: 2, packed: true },
  ];

  test('shows groups and units', async () => {
    await renderKitScreen(STORED_ITEMS);

    expect(screen.getByRole('heading', { name: 'Higiene' })).toBeOnTheScreen();
    expect(getCheckbox('Papel higiénico')).toHaveTextContent(/9 rollos$/);
  });

  test('keeps edits, added items, deletions and dates through two rescales', async () => {
    const services = await renderKitScreen(STORED_ITEMS);
    await pressButton('Editar Linterna o frontal');
    await submitForm({ Nombre: 'Frontales' });
    for (const [buttonName, memberCount] of [
      ['Para 2 personas', '3'],
      ['Para 3 personas', '4'],
    ]) {
      await pressButton(buttonName);
      await pressControl('radio', memberCount);
      await pressButton('Guardar');
    }

    expect(await readKitItems(services)).toMatchObject([
      { name: 'Conservas listas para comer', qty: 24, expires: '2029-01-31' },
      { name: 'Frontales', qty: 4 },
      { name: 'Papel higiénico', qty: 9, packed: true },
      { name: 'Baraja', qty: 2, packed: true },
    ]);
  });
});
