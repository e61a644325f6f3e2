import { resolveQuery } from './queryResolution';
import { createResolutionLayout } from './resolutionLayout';

const createTriage = (overrides) => ({
  urgency: 'none',
  targets: [],
  excludedGuideIds: [],
  isSuicideRisk: false,
  ageGroup: 'adult',
  ...overrides,
});
const listResults = (text, overrides) => resolveQuery(text, 'es', { triage: createTriage(overrides) }).results;
const listIds = (text, overrides) => listResults(text, overrides).map(({ entry }) => entry.id);
const listSupportedIds = (text, overrides) =>
  listResults(text, overrides).flatMap(({ entry, isSupported }) => (isSupported ? entry.id : []));

test('puts a target that search missed before the ranked results', () => {
  expect(listIds('silbato', { urgency: 'emergency', targets: [{ guideId: 'stroke' }] }).slice(0, 2)).toEqual(['stroke', 'whistle']);
});

test('drops an excluded guide', () => {
  expect(listIds('ictus', { excludedGuideIds: ['stroke'] })).not.toContain('stroke');
});

test.each([{ urgency: 'symptom' }, { urgency: 'emergency' }, { urgency: 'emergency', isSuicideRisk: true }])(
  'drops plants and knots for %j',
  (overrides) => {
    const categories = ['adelfa', 'as de guía'].flatMap((text) => listResults(text, overrides)).map(({ entry }) => entry.category);

    expect(categories.filter((category) => ['plants', 'knots'].includes(category))).toEqual([]);
  }
);

test.each([
  ['lifeSavingQuestion', 'place-tourniquet'],
  ['emergency', undefined],
])('for urgency %s, opens the guide at step %s', (urgency, expectedStepId) => {
  const [{ target }] = listResults('torniquete', { urgency, targets: [{ guideId: 'severe-bleeding' }] });

  expect(target.stepId).toBe(expectedStepId);
});

test('opens the danger signs at the age of the patient', () => {
  const [{ target }] = listResults('xqzwv', { urgency: 'emergency', ageGroup: 'infant' });

  expect(target).toMatchObject({ guideId: 'danger-signs', ageGroup: 'infant' });
});

test('keeps described first aid that triage missed beside a suicide signal', () => {
  expect(listIds('quemadura', { urgency: 'emergency', isSuicideRisk: true, targets: [{ guideId: 'suicidal-crisis' }] })).toContain('burns');
});

test('quotes no amount from a guide that explains little of a dose question', () => {
  const { listedResults, uncertainResults } = createResolutionLayout(resolveQuery('cuántas gotas de haloperidol', 'es'));

  expect([...listedResults, ...uncertainResults].filter(({ passage }) => passage)).toEqual([]);
});

describe('a dominant guide', () => {
  test.each(['symptom', 'emergency'])('follows the targets for urgency %s', (urgency) => {
    expect(listSupportedIds('quemadura', { urgency, targets: [{ guideId: 'fever' }] })).toEqual(['fever', 'burns']);
  });

  test('follows the danger signs in an unclear emergency', () => {
    expect(listSupportedIds('quemadura', { urgency: 'emergency' })).toEqual(['danger-signs', 'burns']);
  });

  test('is never the crisis guide', () => {
    expect(listSupportedIds('suicidio', { urgency: 'emergency' })).toEqual(['danger-signs']);
  });
});

test('collapses the guesses of an unclear emergency', () => {
  const layout = createResolutionLayout(
    resolveQuery('my wife is dying please help', 'en', { triage: createTriage({ urgency: 'emergency' }) })
  );

  expect(layout).toMatchObject({ urgentResults: [{ entry: { id: 'danger-signs' } }], listedResults: [] });
});

test('drops the crisis guide below the first rank when there is no suicide signal', () => {
  expect(listIds('que setas te pueden matar')).not.toContain('suicidal-crisis');
});
