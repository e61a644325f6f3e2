import { screen, within } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { getStepTitle, openGuide, queryHeading, queryStep, startCompressions, swipeStep } from '../../utils/guideActions';
import { pressButton, pressControl, renderApp } from '../../utils/renderApp';

let services;

const selectStep = async (guideId, stepId) => {
  await openGuide(guideId);
  await pressButton('Todos los pasos');
  await pressButton(getStepTitle(guideId, stepId));
};

beforeEach(async () => {
  services = await renderApp();
});

test('Next updates the progress', async () => {
  await openGuide('cpr');
  await pressButton('Siguiente');

  expect(screen.getByText('Paso 2 de 4')).toBeOnTheScreen();
});

test.each([
  [-120, 'check-breathing'],
  [120, 'check-response'],
  [-30, 'call'],
])('a swipe of %i points from the call step shows %s', async (translationX, expectedStepId) => {
  await selectStep('cpr', 'call');
  await swipeStep(translationX);

  expect(queryStep('cpr', expectedStepId)).toBeOnTheScreen();
});

test('a swipe does not answer a question', async () => {
  await openGuide('choking');
  await swipeStep(-120);

  expect(queryStep('choking', 'check-cough')).toBeOnTheScreen();
});

test('the view of all steps opens the selected step', async () => {
  await selectStep('cpr', 'aed-pads');

  expect(queryStep('cpr', 'aed-pads')).toBeOnTheScreen();
});

test.each([/^Nunca hagas esto/, /^Cuándo llamar/, /^Si nadie contesta/, /no sustituye a la atención médica/, /^Fuentes: Consejo Europeo/])(
  'a guide shows %s',
  async (expectedText) => {
    await openGuide('cpr');

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  }
);

test.each(['Antes: prepárate', 'Después'])('a hazard guide has the section "%s"', async (expectedHeading) => {
  await openGuide('flood');

  expect(queryHeading(expectedHeading)).toBeOnTheScreen();
});

test('a medication step opens the official leaflet', async () => {
  await selectStep('heart-attack', 'aspirin');
  await pressControl('link', 'Ver prospecto oficial');

  expect(services.linking.openedUrls).toEqual([expect.stringMatching(/^https:\/\/cima\.aemps\.es\//)]);
});

test('compressions on a newborn offer no other age', async () => {
  await selectStep('childbirth', 'compressions');

  expect(screen.queryByRole('button', { name: '¿Niño?' })).toBeNull();
});

test('a guide holds a wake lock', async () => {
  await openGuide('stroke');

  expect(services.keepAwake.activeTags.size).toBe(1);
});

test('leaving a guide releases the wake lock', async () => {
  await openGuide('stroke');
  await pressButton('Volver');

  expect(services.keepAwake.activeTags.size).toBe(0);
});

describe('a notice', () => {
  beforeEach(async () => {
    services.linking.setIsFailing(true);
    await selectStep('cpr', 'call');
    await pressButton('Llamar al 112');
  });

  test('shows only its first clause', () => {
    expect(screen.getByRole('alert')).toHaveTextContent('La llamada no ha empezado');
  });

  test('opens in full on a tap', async () => {
    await pressButton('La llamada no ha empezado');

    expect(screen.getByText(/marca el 112 en otro teléfono/)).toBeOnTheScreen();
  });
});

describe('at 320 points with font scale 2', () => {
  const queryFooterButton = (name) => within(screen.getByTestId('playerFooter')).queryByRole('button', { name });

  beforeEach(async () => {
    jest.spyOn(Dimensions, 'get').mockReturnValue({ width: 320, height: 568, scale: 2, fontScale: 2 });
    await startCompressions();
  });

  test('the urgent choice is in the footer', () => {
    expect(queryFooterButton('Ha llegado el desfibrilador')).toBeOnTheScreen();
  });

  test('a choice that does not fit the footer scrolls with the step', async () => {
    expect(queryFooterButton('Se despierta y respira normal')).toBeNull();

    await pressButton('Se despierta y respira normal');
    expect(queryHeading('Posición lateral')).toBeOnTheScreen();
  });
});
