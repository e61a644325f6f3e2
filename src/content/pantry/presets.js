const WATER = { supplyKind: 'water', sizeUnit: 'l', kcalPer100: null };

const createFood = (packageSize, sizeUnit, kcalPer100) => ({ supplyKind: 'food', packageSize, sizeUnit, kcalPer100 });

/** Typical Spanish packages, in the picker's order. Sizes of preserves are drained weights, and `kcalPer100` is approximate. */
export const PANTRY_PRESETS = [
  { id: 'water-bottle', name: { es: 'Botella de agua', en: 'Bottle of water' }, ...WATER, packageSize: 1.5 },
  { id: 'water-jug', name: { es: 'Garrafa de agua', en: 'Jug of water' }, ...WATER, packageSize: 5 },
  { id: 'water-pack', name: { es: 'Pack de agua', en: 'Six-pack of water' }, ...WATER, packageSize: 9 },
  { id: 'chickpeas', name: { es: 'Garbanzos cocidos', en: 'Cooked chickpeas' }, ...createFood(400, 'g', 100) },
  { id: 'white-beans', name: { es: 'Alubias cocidas', en: 'Cooked beans' }, ...createFood(400, 'g', 83) },
  { id: 'cooked-lentils', name: { es: 'Lentejas cocidas', en: 'Cooked lentils' }, ...createFood(400, 'g', 83) },
  { id: 'tuna', name: { es: 'Atún en aceite', en: 'Tuna in oil' }, ...createFood(52, 'g', 200) },
  { id: 'sardines', name: { es: 'Sardinas en aceite', en: 'Sardines in oil' }, ...createFood(85, 'g', 210) },
  { id: 'mussels', name: { es: 'Mejillones', en: 'Mussels' }, ...createFood(70, 'g', 170) },
  { id: 'fabada', name: { es: 'Fabada', en: 'Bean stew' }, ...createFood(430, 'g', 140) },
  { id: 'tomato-sauce', name: { es: 'Tomate frito', en: 'Tomato sauce' }, ...createFood(400, 'g', 78) },
  { id: 'sweetcorn', name: { es: 'Maíz dulce', en: 'Sweetcorn' }, ...createFood(140, 'g', 79) },
  { id: 'milk', name: { es: 'Leche entera', en: 'Whole milk' }, ...createFood(1, 'l', 63) },
  { id: 'condensed-milk', name: { es: 'Leche condensada', en: 'Condensed milk' }, ...createFood(370, 'g', 325) },
  { id: 'juice', name: { es: 'Zumo', en: 'Juice' }, ...createFood(1, 'l', 45) },
  { id: 'biscuits', name: { es: 'Galletas María', en: 'Marie biscuits' }, ...createFood(200, 'g', 440) },
  { id: 'toast', name: { es: 'Pan tostado', en: 'Crisp toasts' }, ...createFood(270, 'g', 390) },
  { id: 'oats', name: { es: 'Copos de avena', en: 'Oat flakes' }, ...createFood(500, 'g', 370) },
  { id: 'almonds', name: { es: 'Almendras', en: 'Almonds' }, ...createFood(200, 'g', 600) },
  { id: 'raisins', name: { es: 'Pasas', en: 'Raisins' }, ...createFood(250, 'g', 300) },
  { id: 'chocolate', name: { es: 'Chocolate', en: 'Chocolate' }, ...createFood(125, 'g', 535) },
  { id: 'peaches', name: { es: 'Melocotón en almíbar', en: 'Tinned peaches' }, ...createFood(480, 'g', 67) },
  { id: 'honey', name: { es: 'Miel', en: 'Honey' }, ...createFood(500, 'g', 310) },
  { id: 'quince', name: { es: 'Membrillo', en: 'Quince paste' }, ...createFood(400, 'g', 250) },
  { id: 'chorizo', name: { es: 'Chorizo curado', en: 'Cured chorizo' }, ...createFood(250, 'g', 440) },
  { id: 'baby-food', name: { es: 'Potito', en: 'Baby food' }, ...createFood(235, 'g', 70) },
  { id: 'olive-oil', name: { es: 'Aceite de oliva', en: 'Olive oil' }, ...createFood(1, 'l', 820) },
  { id: 'rice', name: { es: 'Arroz', en: 'Rice' }, ...createFood(1, 'kg', 350), needsCooking: true },
  { id: 'pasta', name: { es: 'Pasta', en: 'Pasta' }, ...createFood(500, 'g', 360), needsCooking: true },
  { id: 'dry-lentils', name: { es: 'Lentejas secas', en: 'Dried lentils' }, ...createFood(1, 'kg', 320), needsCooking: true },
].map((preset) => ({ ...preset, illustrationId: `pantry-${preset.id}` }));
