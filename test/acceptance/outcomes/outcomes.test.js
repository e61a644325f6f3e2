import { screen, within } from '@testing-library/react-native';
import { Dimensions, StyleSheet } from 'react-native';
import { getStep } from '../../../src/helpers/guides/guideLookup';
import { getSpokenTexts, getStepTitle, queryStep, swipeStep } from '../../utils/guideActions';
import { MINUTE_MS, openStep, returnHome } from '../../utils/incidentActions';
import { advanceTime, createTestServices, pressButton, pressButtons, pressControl, queryButton, renderApp } from '../../utils/renderApp';
import { typeQuery } from '../../utils/searchActions';

const GUIDE_ID = 'hyperglycaemia';
const NO_DANGER_LABEL = 'No, nada de esto';
const WORSENING_LABEL = 'Empeora, o tengo dudas';
const HOME_CARE_TEXT = getStep({ guideId: GUIDE_ID, stepId: 'drink-water', ageGroup: 'adult' }).text.es;

const LAST_QUESTION_ANSWERS = [NO_DANGER_LABEL, 'De 70 a 250'];
const HOME_CARE_ANSWERS = [...LAST_QUESTION_ANSWERS, NO_DANGER_LABEL];
const OUTCOME_ROUTES = [
  { expectedLabel: 'Llama ahora', answers: ['Sí, o tengo dudas'], urgentLabel: 'Llamar al 112' },
  { expectedLabel: 'Al hospital ahora', answers: [NO_DANGER_LABEL, 'No puedo medirlo'], urgentLabel: WORSENING_LABEL },
  { expectedLabel: 'Al médico hoy', answers: [...LAST_QUESTION_ANSWERS, 'Sí, otra de estas cosas'], urgentLabel: WORSENING_LABEL },
  { expectedLabel: 'Cuidados en casa', answers: HOME_CARE_ANSWERS, urgentLabel: WORSENING_LABEL },
];

let services;

const queryBanner = () => screen.queryByTestId('outcomeBanner');
const getBannerHeading = () => within(queryBanner()).getByRole('heading');

const answerQuestions = async (answers) => {
  await openStep(GUIDE_ID);
  await pressButtons(...answers);
};

const selectHomeCareInOverview = () => pressButtons('Todos los pasos', `Cuidados en casa. ${getStepTitle(GUIDE_ID, 'drink-water')}`);

beforeEach(async () => {
  services = await renderApp(createTestServices({ entitlement: 'paid' }));
});

describe.each(OUTCOME_ROUTES)('the outcome "$expectedLabel"', ({ expectedLabel, answers, urgentLabel }) => {
  test('is named in a banner', async () => {
    await answerQuestions(answers);

    expect(getBannerHeading()).toHaveTextContent(expectedLabel);
  });

  test('keeps its urgent button in the footer at 320 points with font scale 2', async () => {
    jest.spyOn(Dimensions, 'get').mockReturnValue({ width: 320, height: 568, scale: 2, fontScale: 2 });
    await answerQuestions(answers);

    expect(within(screen.getByTestId('playerFooter')).getByRole('button', { name: urgentLabel })).toBeOnTheScreen();
  });
});

test('each outcome has a distinct banner colour', async () => {
  const colors = new Set();
  for (const { answers } of OUTCOME_ROUTES) {
    await answerQuestions(answers);
    colors.add(StyleSheet.flatten(queryBanner().props.style).backgroundColor);
    await returnHome();
  }

  expect(colors.size).toBe(OUTCOME_ROUTES.length);
});

describe('on the last danger question', () => {
  beforeEach(() => answerQuestions(LAST_QUESTION_ANSWERS));

  test('Read aloud does not advance', async () => {
    await pressButton('Leer en voz alta');
    await advanceTime(2 * MINUTE_MS);

    expect(getSpokenTexts(services)[0]).toContain(getStepTitle(GUIDE_ID, 'check-symptoms'));
    expect(queryStep(GUIDE_ID, 'check-symptoms')).toBeOnTheScreen();
  });

  test('there is no Next button', () => {
    expect(queryButton('Siguiente')).toBeNull();
  });

  test('a swipe does not advance', async () => {
    await swipeStep(-120);

    expect(queryStep(GUIDE_ID, 'check-symptoms')).toBeOnTheScreen();
  });

  test('the overview hides the text of home care', async () => {
    await pressButton('Todos los pasos');

    expect(screen.queryByText(HOME_CARE_TEXT)).toBeNull();
  });

  test('selecting home care in the overview restarts the guide', async () => {
    await selectHomeCareInOverview();

    expect(queryStep(GUIDE_ID, 'check-signs')).toBeOnTheScreen();
  });

  test('the unsure answer leads to the call', async () => {
    await pressButton('Tengo dudas');

    expect(getBannerHeading()).toHaveTextContent('Llama ahora');
  });
});

describe('after an explicit no to every danger question', () => {
  beforeEach(() => answerQuestions(HOME_CARE_ANSWERS));

  test('the overview opens home care', async () => {
    await pressButton('Siguiente');
    await selectHomeCareInOverview();

    expect(screen.getByText(HOME_CARE_TEXT)).toBeOnTheScreen();
  });

  test('going back discards the last answer', async () => {
    await swipeStep(120);
    await selectHomeCareInOverview();

    expect(queryStep(GUIDE_ID, 'check-signs')).toBeOnTheScreen();
  });

  test('reporting a deterioration discards the answers', async () => {
    await pressButton(WORSENING_LABEL);
    await selectHomeCareInOverview();

    expect(queryStep(GUIDE_ID, 'check-signs')).toBeOnTheScreen();
  });
});

describe('a search for the text of home care', () => {
  beforeEach(async () => {
    await pressButton('Buscar');
    await typeQuery('azúcar alto que beba agua y siga su plan');
  });

  test('does not quote it', () => {
    expect(queryButton('Azúcar alto')).toBeOnTheScreen();
    expect(screen.queryByText(/Nada de bebidas con azúcar|Que beba agua y siga/)).toBeNull();
  });

  test('opens the guide with no outcome', async () => {
    await pressButton('Azúcar alto');

    expect(screen.getByTestId('stepTitle')).toBeOnTheScreen();
    expect(queryBanner()).toBeNull();
  });
});

test.each(['drink-water', 'watch-at-home', 'see-doctor'])('a link to the guarded step %s opens the first question', async (stepId) => {
  await openStep(GUIDE_ID, stepId);

  expect(queryStep(GUIDE_ID, 'check-signs')).toBeOnTheScreen();
});

test('changing to an age with other danger questions restarts the guide', async () => {
  await openStep('danger-signs');
  await pressButtons(...Array(6).fill(NO_DANGER_LABEL));
  expect(getBannerHeading()).toHaveTextContent('Al médico hoy');
  await pressControl('radio', 'Bebé');

  expect(queryStep('danger-signs', 'check-response')).toBeOnTheScreen();
});
