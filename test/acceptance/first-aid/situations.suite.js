import { screen } from '@testing-library/react-native';
import { queryHeading, queryStep } from '../../utils/guideActions';
import { pressButton, renderApp } from '../../utils/renderApp';

beforeEach(async () => {
  await renderApp();
  await pressButton('¿Qué te pasa?');
});

test('a situation on the first screen opens its guide', async () => {
  await pressButton('Le duele el pecho');

  expect(queryHeading('Infarto')).toBeOnTheScreen();
});

test('a leaf three choices deep opens its branch of a guide', async () => {
  await pressButton('Hay otro peligro alrededor');
  await pressButton('El tiempo es peligroso');
  await pressButton('El agua rodea mi coche');

  expect(queryStep('flood', 'car')).toBeOnTheScreen();
});

test('going back returns to the previous level', async () => {
  await pressButton('Se ha hecho daño');
  await pressButton('Tiene una herida o sangra');
  await pressButton('Volver');

  expect(screen.getByRole('button', { name: 'Se ha quemado' })).toBeOnTheScreen();
});
