import { fireEvent, screen } from '@testing-library/react-native';
import { fillFields, submitForm } from '../../utils/formActions';
import { renderKitScreen } from '../../utils/kitActions';
import { advanceTime, getControl, pressButton, pressButtons, toggleTask } from '../../utils/renderApp';
import { openSupplies } from '../../utils/supplyActions';
import { createPresetItem } from '../../utils/supplyFixtures';
import { readStoredRecords } from '../../utils/userDataActions';

const PAST_DATE = '2020-01-01';
const NEW_DATE_INPUT = { 'Fecha de caducidad': '12/03/2035' };
const NEW_DATE = '2035-03-12';
const FULL_WATER = createPresetItem('water-pack', 1);
const FULL_FOOD = createPresetItem('almonds', 6);
const EXPIRED_TUNA = createPresetItem('tuna', 3, PAST_DATE);

const openShoppingList = async (records) => {
  const services = await openSupplies({ pantryItems: [FULL_WATER, FULL_FOOD], ...records });
  await pressButton('Lista de la compra');
  return services;
};

test('shows the empty state when nothing is short, expired or unpacked', async () => {
  await openShoppingList({ kitItems: [{ name: 'Radio', packed: true }] });

  expect(screen.getByText('No falta nada')).toBeOnTheScreen();
});

test('shares the short, expired and unpacked entries as text', async () => {
  const services = await openShoppingList({
    pantryItems: [FULL_FOOD, EXPIRED_TUNA],
    kitItems: [{ name: 'Linterna' }, { name: 'Suero', packed: true, expires: PAST_DATE }],
  });

  await pressButton('Compartir la lista');

  expect(services.textSharing.sharedTexts[0].split('\n\n')).toEqual([
    'Lista de la compra',
    'Para 3 días\n☐ Garrafa de agua: 2 × 5\u00A0L',
    'Caducado en la despensa\n☐ Atún en aceite: 3 × 52\u00A0g',
    'Mochila\n☐ Linterna\n☐ Suero: caducado',
  ]);
});

test('lists the water that a kit requires beyond the goal', async () => {
  const kitItems = ['drinking-water', 'washing-water'].map((templateItemId) => ({ name: templateItemId, templateItemId, qty: 9 }));

  await openShoppingList({ kitItems });

  expect(screen.getByRole('checkbox')).toHaveTextContent(/Garrafa de agua2 × 5 L, con el agua de tu kit/);
});

test('reports a failure to share', async () => {
  const services = await openShoppingList({ pantryItems: [] });
  jest.spyOn(services.textSharing, 'shareText').mockRejectedValue(new Error('No activity'));

  await pressButton('Compartir la lista');

  expect(screen.getByText(/No se ha podido compartir la lista/)).toBeOnTheScreen();
});

test('checking a short entry adds it to the pantry and removes it from the list', async () => {
  const services = await openShoppingList({ pantryItems: [FULL_FOOD] });

  await toggleTask('Garrafa de agua');
  await submitForm(NEW_DATE_INPUT);

  expect((await readStoredRecords(services)).PantryItem.at(-1)).toMatchObject({ presetId: 'water-jug', qty: 2, expires: NEW_DATE });
  expect(screen.getByText('No falta nada')).toBeOnTheScreen();
});

test('a double tap on Save adds a purchase once', async () => {
  const services = await openShoppingList({ pantryItems: [FULL_FOOD] });
  await toggleTask('Garrafa de agua');
  await fillFields(NEW_DATE_INPUT);
  const saveButton = getControl('button', 'Guardar');

  fireEvent.press(saveButton);
  fireEvent.press(saveButton);
  await advanceTime(0);

  expect((await readStoredRecords(services)).PantryItem).toMatchObject([FULL_FOOD, { qty: 2 }]);
});

test('notes that the pantry covers the food of the 72-hour kit', async () => {
  await renderKitScreen([{ name: 'Conservas listas para comer', qty: 6 }]);

  await pressButtons('Volver', 'Volver', 'Lista de la compra');

  expect(screen.getByText(/no la compres dos veces/)).toBeOnTheScreen();
});

test('a partial purchase leaves the remainder on the list', async () => {
  await openShoppingList({ pantryItems: [FULL_FOOD] });

  await toggleTask('Garrafa de agua');
  await submitForm({ ...NEW_DATE_INPUT, Cantidad: '1' });

  expect(screen.getByText('1 × 5 L')).toBeOnTheScreen();
});

test('checking an expired entry replaces the item', async () => {
  const services = await openShoppingList({ pantryItems: [FULL_WATER, FULL_FOOD, EXPIRED_TUNA] });

  await toggleTask('Atún en aceite');
  await submitForm(NEW_DATE_INPUT);

  expect((await readStoredRecords(services)).PantryItem).toMatchObject([FULL_WATER, FULL_FOOD, { ...EXPIRED_TUNA, expires: NEW_DATE }]);
});

test('checking a kit entry packs it without requiring a date', async () => {
  const services = await openShoppingList({ kitItems: [{ name: 'Linterna' }] });

  await toggleTask('Linterna');
  await submitForm({});

  expect((await readStoredRecords(services)).KitItem).toMatchObject([{ packed: true, expires: null }]);
});

test('restocking a kit entry cannot lower the quantity that the kit requires', async () => {
  const services = await openShoppingList({ kitItems: [{ name: 'Conservas', qty: 24 }] });

  await toggleTask('Conservas');
  expect(screen.queryByLabelText(/^Cantidad/)).toBeNull();
  await submitForm(NEW_DATE_INPUT);

  expect((await readStoredRecords(services)).KitItem).toMatchObject([{ qty: 24, packed: true }]);
});

test('an expired kit entry is not restocked without a new date', async () => {
  const services = await openShoppingList({ kitItems: [{ name: 'Suero', packed: true, expires: PAST_DATE }] });

  await toggleTask('Suero');
  await submitForm({});

  expect((await readStoredRecords(services)).KitItem).toMatchObject([{ expires: PAST_DATE }]);
});
