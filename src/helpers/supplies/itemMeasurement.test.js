import { suggestItemFields } from './itemInference';
import { measureItem } from './itemMeasurement';

const EMPTY_FIELDS = { presetId: null, supplyKind: null, packageSize: null, sizeUnit: null, kcalPer100: null };

const createItem = (name, qty, unit, fields) => ({ ...EMPTY_FIELDS, name, qty, unit, ...fields });

describe('an item with only a name, a quantity and a unit', () => {
  test.each([
    ['Agua', 16, 'litros', 'water', 16000],
    ['AGUA MINERAL', 3, 'L.', 'water', 3000],
    ['Drinking water', 4, 'litres', 'water', 4000],
    ['Agua 1,5 L', 6, 'botellas', 'water', 9000],
    ["Agua Font Vella (1'5l)", 2, '', 'water', 3000],
    ['Garrafa de agua de 8 litros', 2, '', 'water', 16000],
    ['Agua', 2, 'garrafas 5L', 'water', 10000],
    ['Agua', 3, '330 ml', 'water', 990],
    ['leche entera', 6, 'litros', 'food', 3780],
    ['Atun en aceite 80 g', 2, 'latas', 'food', 320],
    ['Arroz', 2, 'kg', 'uncooked', 7000],
    ['Aceite de oliva', 1, 'litro', 'fat', 8200],
  ])('%s, %i, "%s" is %s with amount %i', (name, qty, unit, category, amount) => {
    expect(measureItem(createItem(name, qty, unit))).toMatchObject({ category, amount });
  });

  test.each([
    ['Agua', 6, 'botellas'],
    ['Agua', 16, ''],
    ['Agua oxigenada', 1, 'litro'],
    ['Agua destilada', 5, 'litros'],
    ['Agua no potable', 20, 'litros'],
    ['Aguacate', 2, 'kg'],
    ['Agua 6 x 1,5 L', 1, ''],
    ['Agua 1,5 L', 2, 'packs'],
    ['Agua 5 L', 10, 'litros'],
    ['Agua 1.500 ml', 2, ''],
    ['Agua 0 L', 2, ''],
    ['Atún en aceite', 4, 'latas'],
    ['Lentejas', 1, 'kg'],
    ['Lejía', 2, 'litros'],
  ])('%s, %i, "%s" is incomplete', (name, qty, unit) => {
    expect(measureItem(createItem(name, qty, unit))).toMatchObject({ category: 'incomplete', amount: 0 });
  });
});

describe('an item with stored fields', () => {
  const WATER = { supplyKind: 'water', packageSize: 1.5, sizeUnit: 'l' };
  const FOOD = { supplyKind: 'food', packageSize: 250, sizeUnit: 'g' };

  test('uses the stored size instead of the one in its name', () => {
    expect(measureItem(createItem('Agua 5 L', 2, '', WATER)).amount).toBe(3000);
  });

  test.each([
    ['litros', WATER],
    ['g', { ...FOOD, kcalPer100: 100 }],
    ['kg', { ...FOOD, kcalPer100: 100 }],
  ])('is incomplete when the unit "%s" contradicts the stored size', (unit, fields) => {
    expect(measureItem(createItem('Reserva', 6, unit, fields))).toMatchObject({ category: 'incomplete', amount: 0 });
  });

  test('counts an item whose unit equals its stored size', () => {
    expect(measureItem(createItem('Agua', 16, 'litros', { ...WATER, packageSize: 1 })).amount).toBe(16000);
  });

  test.each([
    ['Macarrones', 360, 'uncooked'],
    ['ARROZ redondo', 350, 'uncooked'],
    ['Judías pintas', 300, 'uncooked'],
    ['Bote de garbanzos secos', 340, 'uncooked'],
    ['Basmati rice', 350, 'uncooked'],
    ['Garbanzos', 100, 'food'],
    ['Arroz', 150, 'food'],
    ['Tortitas de arroz', 380, 'food'],
  ])('%s with %i kcal per 100 g is %s', (name, kcalPer100, category) => {
    expect(measureItem(createItem(name, 1, '', { ...FOOD, kcalPer100 })).category).toBe(category);
  });

  test('uses the stored energy instead of the preset with its name', () => {
    expect(measureItem(createItem('Chocolate', 2, '', { ...FOOD, kcalPer100: 400 })).amount).toBe(2000);
  });

  test('is incomplete as food without energy', () => {
    expect(measureItem(createItem('Turrón', 1, '', FOOD)).category).toBe('incomplete');
  });

  test('is not inferred to be water when its kind is other', () => {
    expect(measureItem(createItem('Agua', 20, 'litros', { supplyKind: 'other' }))).toMatchObject({ category: 'other', amount: 0 });
  });
});

describe('suggestItemFields', () => {
  test('suggests the only preset that starts with the name', () => {
    expect(suggestItemFields(createItem('Atún', 4, 'latas'))).toMatchObject({ name: 'Atún', packageSize: 52, kcalPer100: 200 });
  });

  test.each(['Lentejas', 'Pa', '¿?'])('suggests nothing for "%s"', (name) => {
    expect(suggestItemFields(createItem(name, 1, ''))).toMatchObject(EMPTY_FIELDS);
  });

  test('leaves the size of a water bottle to the user', () => {
    expect(suggestItemFields(createItem('Agua', 6, 'botellas'))).toMatchObject({ supplyKind: 'water', packageSize: null, sizeUnit: 'l' });
  });
});
