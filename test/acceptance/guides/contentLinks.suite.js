import { screen } from '@testing-library/react-native';
import { getStepTitle, openGuide, queryHeading, queryStep } from '../../utils/guideActions';
import { pressButton, renderApp } from '../../utils/renderApp';

const openStep = async (guideId, stepId) => {
  await openGuide(guideId);
  await pressButton('Todos los pasos');
  await pressButton(getStepTitle(guideId, stepId));
};

beforeEach(() => renderApp());

test.each([
  ['distress-signals', 'whistle', 'Usar el silbato del móvil', 'Silbato'],
  ['lost-outdoors', 'drink-water', 'Potabilizar agua', 'Hiérvela 1 minuto'],
  ['blackout', 'fridge', 'Abrir el modo apagón', 'Modo apagón'],
])('the link of %s/%s opens its target', async (guideId, stepId, linkLabel, expectedHeading) => {
  await openStep(guideId, stepId);

  await pressButton(linkLabel);

  expect(queryHeading(expectedHeading)).toBeOnTheScreen();
});

test('the no-food step opens the plants to avoid', async () => {
  await openStep('lost-outdoors', 'no-food');

  await pressButton('Ver las plantas peligrosas');

  expect(screen.getByRole('radio', { name: 'Peligrosas' })).toBeChecked();
});

test('going back from a linked tool returns to the same step', async () => {
  await openStep('earthquake', 'tap-pipe');
  await pressButton('Usar el silbato del móvil');

  await pressButton('Volver');

  expect(queryStep('earthquake', 'tap-pipe')).toBeOnTheScreen();
});

test.each([
  ['Linterna', ['Apagón u otro peligro', 'Encender la linterna']],
  ['Silbato', ['Me he perdido', 'Hacer ruido con el silbato']],
  ['Brújula', ['Me he perdido', 'Con la brújula del móvil']],
])('the decision tree opens the tool "%s"', async (expectedHeading, nodeLabels) => {
  await pressButton('¿Qué te pasa?');

  for (const nodeLabel of nodeLabels) await pressButton(nodeLabel);

  expect(queryHeading(expectedHeading)).toBeOnTheScreen();
});

test('a free user opens the aftermath article from the first step of the flood guide', async () => {
  await openGuide('flood');

  await pressButton('Después: volver, limpiar y reclamar');

  expect(queryHeading('Haz fotos antes de limpiar')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /900 222 665/ })).toBeOnTheScreen();
});
