import { screen } from '@testing-library/react-native';
import { fillFields, submitForm } from '../../utils/formActions';
import { openFreeEntryForm, openPantry, readPantryItems, renderAppWithPantry } from '../../utils/pantryActions';
import { pressButton, pressControl } from '../../utils/renderApp';

const DATE = { 'Fecha de caducidad': '6/28' };
const SIZE_LABEL = 'Tamaño de cada envase';

let services;

const choosePreset = async (name) => {
  await pressButton('Añadir producto');
  await pressButton(name);
};

beforeEach(async () => {
  services = await renderAppWithPantry([]);
  await openPantry();
});

test('a preset needs only a date, and saving returns to the list', async () => {
  await choosePreset(/^Arroz/);

  await submitForm(DATE);

  expect(screen.getByRole('button', { name: 'Uno más de Arroz' })).toBeOnTheScreen();
  expect(await readPantryItems(services)).toMatchObject([
    { name: 'Arroz', qty: 1, expires: '2028-06-30', presetId: 'rice', supplyKind: 'food', packageSize: 1, sizeUnit: 'kg', kcalPer100: 350 },
  ]);
});

test('Back from an untouched preset returns to the picker', async () => {
  await choosePreset(/^Arroz/);

  await pressButton('Volver');

  expect(screen.getByRole('button', { name: /^Pasta/ })).toBeOnTheScreen();
});

test('the size is shown and typed with a decimal comma', async () => {
  await choosePreset(/^Botella de agua/);
  expect(screen.getByLabelText(SIZE_LABEL)).toHaveDisplayValue('1,5');

  await submitForm({ ...DATE, Cantidad: '6', [SIZE_LABEL]: '0,5' });

  expect(await readPantryItems(services)).toMatchObject([{ qty: 6, supplyKind: 'water', packageSize: 0.5, sizeUnit: 'l' }]);
});

test('a decimal quantity is rejected', async () => {
  await choosePreset(/^Botella de agua/);

  await submitForm({ ...DATE, Cantidad: '1,5' });

  expect(screen.getByRole('alert')).toHaveTextContent(/^Escribe un número entero/);
});

describe('free entry', () => {
  beforeEach(async () => {
    await openFreeEntryForm();
    await fillFields({ Nombre: 'Gofio', ...DATE, [SIZE_LABEL]: '1,5' });
  });

  test('saves the kind, size and energy', async () => {
    await pressControl('radio', 'Comida');
    await pressControl('radio', 'kg');

    await submitForm({ 'Kcal por 100 g (o ml)': '380' });

    expect(await readPantryItems(services)).toMatchObject([
      { presetId: null, supplyKind: 'food', packageSize: 1.5, sizeUnit: 'kg', kcalPer100: 380 },
    ]);
  });

  test('a size without a unit is rejected', async () => {
    await pressButton('Guardar');

    expect(screen.getByRole('alert')).toHaveTextContent(/^Falta este dato/);
  });
});
