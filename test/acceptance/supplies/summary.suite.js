import { fireEvent, screen } from '@testing-library/react-native';
import { millisecondsInMinute } from 'date-fns/constants';
import { ScrollView } from 'react-native';
import { submitForm } from '../../utils/formActions';
import { advanceTime, getControl, pressButton, pressButtons, pressControl, restartApp } from '../../utils/renderApp';
import { getFigureLabel, openSupplies } from '../../utils/supplyActions';
import { createPresetItem } from '../../utils/supplyFixtures';

const TYPED_WATER = { name: 'Agua', qty: 16, unit: 'litros' };

const countDrawnPackages = () => screen.queryAllByTestId('food-package', { includeHiddenElements: true }).length;

const emitLayout = (element, y) => fireEvent(element, 'layout', { nativeEvent: { layout: { y } } });

test('shows the days of water and food against the goal', async () => {
  await openSupplies({ household: { adultCount: 4 }, pantryItems: [TYPED_WATER, createPresetItem('almonds', 28)] });

  expect(getFigureLabel('Agua')).toBe('Agua: 2 días. Faltan 8 L');
  expect(getFigureLabel('Comida')).toBe('Comida: 4 días. Objetivo cumplido');
});

test('distinguishes less than a day from no stock', async () => {
  await openSupplies({ pantryItems: [createPresetItem('water-bottle', 1)] });

  expect(getFigureLabel('Agua')).toContain('menos de 1 día');
  expect(getFigureLabel('Comida')).toContain('0 días');
});

test('adding a preset returns to the updated figures', async () => {
  await openSupplies();

  await pressButtons('Añadir agua o comida', /^Garrafa de agua/);
  await submitForm({ 'Fecha de caducidad': '12/03/2035' });

  expect(getFigureLabel('Agua')).toBe('Agua: 2 días. Falta 1 L');
});

test('the goal persists after a restart', async () => {
  const services = await openSupplies({ pantryItems: [TYPED_WATER] });

  await pressControl('radio', '10 días');
  await restartApp(services);
  await pressControl('tab', 'Prepárate');

  expect(getFigureLabel('Agua')).toBe('Agua: 8 días. Faltan 4 L');
});

test.each([
  [0, []],
  [1, [createPresetItem('tuna', 1)]],
  [11, [createPresetItem('almonds', 5)]],
  [12, [createPresetItem('almonds', 60)]],
])('the cupboard draws %i packages in proportion to the stock', async (packageCount, pantryItems) => {
  await openSupplies({ pantryItems });

  expect(countDrawnPackages()).toBe(packageCount);
});

test('stock stops counting when it expires with the screen open', async () => {
  await openSupplies({ pantryItems: [{ ...TYPED_WATER, expires: '2030-01-01' }] });

  jest.setSystemTime(new Date(2030, 0, 2));
  await advanceTime(millisecondsInMinute);

  expect(getFigureLabel('Agua')).toContain('0 días');
});

test('the breakdown shows the division and each term', async () => {
  await openSupplies({ household: { childAges: [6] }, pantryItems: [createPresetItem('water-bottle', 6)] });

  await pressButton('Cómo se calcula');

  expect(screen.getByText('9 L ÷ 3,6 L al día')).toBeOnTheScreen();
  expect(getControl('button', 'Botella de agua. 6 × 1,5 L. 9 L')).toBeOnTheScreen();
  expect(getControl('button', 'Niño de 6 años. 1400 kcal. 1,6 L')).toBeOnTheScreen();
});

test('reports food that needs cooking separately', async () => {
  await openSupplies({ pantryItems: [createPresetItem('rice', 2)] });

  expect(screen.getByText('3 días de comida si puedes cocinar')).toBeOnTheScreen();
});

test('names the items that cannot be counted', async () => {
  await openSupplies({ pantryItems: ['Atún', 'Turrón', 'Sopa', 'Caldo', 'Nueces'].map((name) => ({ name })) });

  expect(getControl('button', '5 productos sin contar')).toHaveTextContent(/Atún, Turrón, Sopa y 2 más/);
});

test('an uncounted item counts after its suggested values are saved', async () => {
  await openSupplies({ pantryItems: [{ name: 'Atún', qty: 21, unit: 'latas' }] });

  await pressButtons('1 producto sin contar', /^Atún/, 'Guardar');

  expect(getControl('heading', 'Comida: 1 día')).toBeOnTheScreen();
});

test('the header button scrolls to the levels', async () => {
  await openSupplies();
  emitLayout(getControl('heading', 'Tu camino'), 900);

  await pressButton('Niveles');

  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 900, animated: false });
});

test('a scroll requested before the first layout runs after it', async () => {
  const expiredItem = { name: 'Pilas', expires: '2020-01-01' };
  await restartApp(await openSupplies({ pantryItems: [expiredItem], kitItems: [expiredItem] }));

  await pressButton(/2 caducados/);
  emitLayout(getControl('button', 'Despensa'), 700);

  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 700, animated: false });
});
