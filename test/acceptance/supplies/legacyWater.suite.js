import { screen } from '@testing-library/react-native';
import { submitForm } from '../../utils/formActions';
import { pressButton, pressButtons, queryButton, toggleTask } from '../../utils/renderApp';
import { getFigureLabel, openSupplies } from '../../utils/supplyActions';
import { createPresetItem } from '../../utils/supplyFixtures';

const PACKED_WATER = { name: 'Agua para beber', templateItemId: 'drinking-water', qty: 6, packed: true, expires: '2035-01-01' };
const WASHING_WATER = { name: 'Agua para aseo', templateItemId: 'washing-water', qty: 6 };
const FULL_FOOD = createPresetItem('almonds', 6);

test('the summary names the water packed in a kit, and counts it after the transfer', async () => {
  await openSupplies({ kitItems: [PACKED_WATER] });

  await pressButtons('6 L de tu kit sin contar', 'Guardar');

  expect(getFigureLabel('Agua')).toBe('Agua: 3 días. Objetivo cumplido');
  expect(queryButton(/de tu kit sin contar/)).toBeNull();
});

test('the summary does not name packed water that the pantry may already hold', async () => {
  await openSupplies({ pantryItems: [createPresetItem('water-pack', 1)], kitItems: [PACKED_WATER] });

  expect(queryButton(/de tu kit sin contar/)).toBeNull();
});

test('the shopping list omits water that is packed in a kit', async () => {
  await openSupplies({ pantryItems: [FULL_FOOD], kitItems: [PACKED_WATER] });

  await pressButton('Lista de la compra');

  expect(screen.getByText('No falta nada')).toBeOnTheScreen();
});

test('the shopping list includes the litres that the kit shows as short beside its packed water', async () => {
  await openSupplies({ pantryItems: [FULL_FOOD, createPresetItem('water-pack', 1)], kitItems: [PACKED_WATER, WASHING_WATER] });

  await pressButton('Lista de la compra');

  expect(screen.getByRole('checkbox')).toHaveTextContent(/Garrafa de agua1 × 5 L/);
});

test('expired kit water is listed once and restocked in the pantry', async () => {
  await openSupplies({ pantryItems: [FULL_FOOD], kitItems: [{ ...PACKED_WATER, expires: '2020-01-01' }] });
  await pressButton('Lista de la compra');
  expect(screen.getAllByRole('checkbox')).toHaveLength(1);

  await toggleTask('Agua para beber');
  await submitForm({ 'Fecha de caducidad': '12/03/2035' });
  await pressButton('Volver');

  expect(getFigureLabel('Agua')).toBe('Agua: 3 días. Objetivo cumplido');
});
