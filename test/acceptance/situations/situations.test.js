import { queryHeading, queryStep } from '../../utils/guideActions';
import { pressButton, pressButtons, queryButton, renderApp } from '../../utils/renderApp';

beforeEach(async () => {
  await renderApp();
  await pressButton('¿Qué te pasa?');
});

test('a situation on the first screen opens its guide', async () => {
  await pressButton('Le duele el pecho');

  expect(queryHeading('Infarto')).toBeOnTheScreen();
});

test('a driver in a flood sees an instruction on the third tap', async () => {
  await pressButtons('Inundación o temporal', 'El agua sube y rodea mi coche');

  expect(queryStep('flood', 'car-seat-belt')).toBeOnTheScreen();
});

test('a leaf with an ageGroup skips the age question', async () => {
  await pressButtons('Se atraganta', 'Niño atragantado');

  expect(queryStep('choking', 'back-blows', 'child')).toBeOnTheScreen();
});

test('"No lo sé" in a medical branch opens the danger signs', async () => {
  await pressButtons('Sangra', 'No lo sé');

  expect(queryHeading('Señales de peligro')).toBeOnTheScreen();
});

test('going back from a guide returns to its branch, where another leaf opens another step of that guide', async () => {
  await pressButtons('Fuego, humo o gas', 'Fuego en mi casa', 'Volver', 'Arde una sartén');

  expect(queryStep('house-fire', 'oil-lid')).toBeOnTheScreen();
});

test('going back from a branch returns to the first screen', async () => {
  await pressButtons('Accidente o quemadura', 'Volver');

  expect(queryButton('Me he perdido')).toBeOnTheScreen();
});
