import { screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { getStepTitle, openGuide, queryHeading, queryStep } from '../../utils/guideActions';
import { emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

let services;

const swipeStep = (translationX) =>
  emitDeviceEvent(() => fireGestureHandler(getByGestureTestId('stepSwipe'), [{ state: State.ACTIVE }, { state: State.END, translationX }]));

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

test('the screen stays awake in a guide', async () => {
  await openGuide('stroke');

  expect(services.keepAwake.activeTags.size).toBe(1);
});

test('leaving a guide lets the screen sleep', async () => {
  await openGuide('stroke');
  await pressButton('Volver');

  expect(services.keepAwake.activeTags.size).toBe(0);
});
