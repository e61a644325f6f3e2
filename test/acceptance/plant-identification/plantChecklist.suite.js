import { screen } from '@testing-library/react-native';
import { getPlant } from '../../../src/helpers/plants/plantLookup';
import { queryHeading } from '../../utils/guideActions';
import { answerChecklist, expectSafetyControls, openCandidates, queryPartUsed } from '../../utils/plantActions';
import { pressButton } from '../../utils/renderApp';

const BLACKBERRY_ID = 'rubus-ulmifolius';
const PASSING_ANSWERS = ['Sí', 'Sí', 'Sí', 'No', 'No'];

const submitChecklist = async (answers) => {
  answerChecklist(answers);
  await pressButton('Ver el resultado');
};

const expectEdibilityHidden = (plantId) => {
  expect(queryPartUsed(plantId)).toBeNull();
  expect(screen.queryByText(getPlant(plantId).hazard.es)).toBeNull();
  expect(screen.queryByText(/comestible|medicinal|ficha/i)).toBeNull();
};

describe('an edible candidate', () => {
  beforeEach(async () => {
    await openCandidates('blackberry');
    await pressButton('Zarzamora');
  });

  test('starts with edibility hidden', () => {
    expectEdibilityHidden(BLACKBERRY_ID);
  });

  test('reveals edibility, with the expert warning, after every check passes', async () => {
    await submitChecklist(PASSING_ANSWERS);

    expect(queryPartUsed(BLACKBERRY_ID)).toBeOnTheScreen();
    expectSafetyControls();
  });

  test('acceptance check 9: after a photo, edibility stays hidden when one trait question is skipped', async () => {
    await submitChecklist(['Sí', null, 'Sí', 'No', 'No']);

    expect(queryHeading('No la comas ni la uses')).toBeOnTheScreen();
    expectEdibilityHidden(BLACKBERRY_ID);
  });

  test.each([
    ['a look-alike is uncertain', ['Sí', 'Sí', 'Sí', 'No lo sé', 'No']],
    ['every answer is yes', Array(5).fill('Sí')],
  ])('keeps edibility hidden when %s', async (description, answers) => {
    await submitChecklist(answers);

    expect(queryHeading('No la comas ni la uses')).toBeOnTheScreen();
    expectEdibilityHidden(BLACKBERRY_ID);
  });

  test('hides edibility again when an answer changes', async () => {
    await submitChecklist(PASSING_ANSWERS);

    answerChecklist(['No lo sé']);

    expectEdibilityHidden(BLACKBERRY_ID);
  });

  test('resets the answers for the next candidate', async () => {
    await submitChecklist(PASSING_ANSWERS);
    await pressButton('Volver');

    await pressButton('Frambueso');

    expect(screen.queryAllByRole('radio', { checked: true })).toEqual([]);
  });
});

describe('a candidate whose entry omits two poisonous candidates', () => {
  const RASPBERRY_ID = 'rubus-idaeus';

  beforeEach(async () => {
    await openCandidates('blackberry');
    await pressButton('Frambueso');
  });

  test('keeps edibility hidden after only its own checks pass', async () => {
    await submitChecklist(['Sí', 'Sí', 'Sí', 'No']);

    expectEdibilityHidden(RASPBERRY_ID);
  });

  test('reveals edibility after both are ruled out too', async () => {
    await submitChecklist(['Sí', 'Sí', 'Sí', 'No', 'No', 'No']);

    expect(queryPartUsed(RASPBERRY_ID)).toBeOnTheScreen();
  });
});

test('the checklist repeats that the plant is probably unlisted', async () => {
  await openCandidates('unlisted');

  await pressButton('Zarzamora');

  expect(screen.getByText(/no esté en esta guía/)).toBeOnTheScreen();
});

test.each([
  ['Cicuta', 'Puede matar'],
  ['Hinojo', 'Confundirla puede matar'],
])('%s warns before any answer', async (plantName, expectedWarning) => {
  await openCandidates('fennel');

  await pressButton(plantName);

  expect(screen.getByRole('alert')).toHaveTextContent(expectedWarning);
});

test('an expertOnly candidate keeps edibility hidden after every check passes', async () => {
  await openCandidates('fennel');
  await pressButton('Hinojo');

  await submitChecklist([...PASSING_ANSWERS, 'No']);

  expectEdibilityHidden('foeniculum-vulgare');
});
