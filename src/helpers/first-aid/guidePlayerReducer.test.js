import * as fc from 'fast-check';
import REQUIRED_GUIDE_IDS from '../../../test/content/requiredGuideIds.json';
import { AGE_GROUPS } from '../../content/ageGroups';
import { getGuide, getReachableSteps, getStep } from '../guides/guideLookup';
import { createPlayerState, reducePlayerState } from './guidePlayerReducer';
import { getPlayerStep } from './playerStep';
import { listChoices } from './stepChoices';

const PROPERTY_OPTIONS = { seed: 112, numRuns: 1000 };

const followLink = (state, link) => reducePlayerState(state, { type: 'followLink', link });
const changeAgeGroup = (state, ageGroup) => reducePlayerState(state, { type: 'changeAgeGroup', ageGroup });
const goBack = (state) => reducePlayerState(state, { type: 'goBack' });
const finishSpeech = (state) => reducePlayerState(state, { type: 'finishSpeech' });
const selectChoice = (state, label) =>
  reducePlayerState(state, { type: 'selectChoice', choice: listChoices(state).find((choice) => choice.label.es === label) });

const openAgeQuestion = () => followLink(createPlayerState({ guideId: 'heart-attack' }), { guideId: 'cpr', stepId: 'initial-breaths' });

const followLinkAtIndex = (state, linkIndex) => {
  const { nextGuideId, nextStepId, choices = [], relatedGuideIds = [] } = getStep(state.cursor);
  const links = [
    ...(nextStepId ? [{ guideId: nextGuideId, stepId: nextStepId }] : []),
    ...choices.filter((choice) => !choice.ageGroup),
    ...relatedGuideIds.map((guideId) => ({ guideId })),
  ];
  return links.length > 0 ? followLink(state, links[linkIndex % links.length]) : state;
};

const initialState = fc.constantFrom(...REQUIRED_GUIDE_IDS).map((guideId) => createPlayerState({ guideId }));
const linkIndexes = fc.array(fc.nat(), { maxLength: 20 });

test.each([
  ['cpr', 'adult'],
  ['cpr-child', 'child'],
  ['choking-infant', 'infant'],
  ['burns', 'adult'],
])('%s opens with ageGroup %s', (guideId, expectedAgeGroup) => {
  expect(createPlayerState({ guideId }).cursor.ageGroup).toBe(expectedAgeGroup);
});

test.each([
  ['adult', { guideId: 'cpr', stepId: 'compressions' }],
  ['child', { guideId: 'cpr-child', stepId: 'initial-breaths' }],
  ['infant', { guideId: 'cpr-infant', stepId: 'initial-breaths' }],
])('a link to the initial breaths starts CPR for ageGroup %s', (ageGroup, expectedCursor) => {
  const state = createPlayerState({ guideId: 'choking', ageGroup });

  expect(followLink(state, { guideId: 'cpr', stepId: 'initial-breaths' }).cursor).toMatchObject(expectedCursor);
});

test('a link that names the infant guide selects that age', () => {
  expect(followLink(createPlayerState({ guideId: 'childbirth' }), { guideId: 'cpr-infant' }).cursor.guideId).toBe('cpr-infant');
});

test('changing from adult compressions to a child stays on compressions', () => {
  const state = createPlayerState({ guideId: 'cpr', stepId: 'compressions' });

  expect(changeAgeGroup(state, 'child').cursor.stepId).toBe('compressions');
});

test('changing the age keeps a step that both guides have', () => {
  const state = createPlayerState({ guideId: 'cpr', stepId: 'aed-pads' });

  expect(changeAgeGroup(state, 'infant').cursor).toMatchObject({ guideId: 'cpr-infant', stepId: 'aed-pads', ageGroup: 'infant' });
});

test('changing the age leaves a step that does not apply to it', () => {
  const state = createPlayerState({ guideId: 'recovery-position', stepId: 'knee' });

  expect(changeAgeGroup(state, 'infant').cursor.stepId).toBe('position');
});

test('goBack keeps the selected age', () => {
  const state = changeAgeGroup(followLink(createPlayerState({ guideId: 'cpr' }), { stepId: 'call' }), 'infant');

  expect(goBack(state).cursor).toMatchObject({ guideId: 'cpr-infant', stepId: 'check-response', ageGroup: 'infant' });
});

test('goBack returns to the guide that linked here', () => {
  const state = createPlayerState({ guideId: 'heart-attack', stepId: 'monitor' });

  expect(goBack(followLink(state, { guideId: 'cpr' })).cursor).toEqual(state.cursor);
});

describe('the age question', () => {
  test.each([
    ['Adulto', { guideId: 'cpr', stepId: 'compressions' }],
    ['Niño', { guideId: 'cpr-child', stepId: 'initial-breaths' }],
    ['Bebé', { guideId: 'cpr-infant', stepId: 'initial-breaths' }],
  ])('resolves the pending link for the answer "%s"', (label, expectedCursor) => {
    expect(selectChoice(openAgeQuestion(), label).cursor).toMatchObject(expectedCursor);
  });

  test.each([
    [{ guideId: 'choking' }, 'ask-age'],
    [{ guideId: 'choking', ageGroup: 'child', isAgeAssumed: true }, 'ask-age'],
    [{ guideId: 'choking', ageGroup: 'adult' }, 'check-cough'],
    [{ guideId: 'choking-infant' }, 'check-cough'],
  ])('the link %j opens on step %s', (link, expectedStepId) => {
    expect(getPlayerStep(createPlayerState(link)).id).toBe(expectedStepId);
  });

  test('is not added to the history', () => {
    expect(goBack(selectChoice(openAgeQuestion(), 'Adulto')).cursor.guideId).toBe('heart-attack');
  });

  test('is asked again after goBack', () => {
    expect(getPlayerStep(followLink(goBack(openAgeQuestion()), { guideId: 'choking' })).id).toBe('ask-age');
  });

  test('is asked again when a tap starts CPR, if it went unanswered', () => {
    const state = finishSpeech(selectChoice(finishSpeech(createPlayerState({ guideId: 'choking' })), 'No puede'));

    expect([state, selectChoice(state, 'No responde')].map((entry) => getPlayerStep(entry).id)).toEqual(['back-blows', 'ask-age']);
  });
});

test("a link's ageGroup replaces a younger one", () => {
  const state = createPlayerState({ guideId: 'childbirth', ageGroup: 'infant' });

  expect(followLink(state, { guideId: 'cpr', ageGroup: 'adult' }).cursor.guideId).toBe('cpr');
});

test('goBack discards the age that a link stated', () => {
  const state = followLink(createPlayerState({ guideId: 'heart-attack' }), { guideId: 'cpr-infant' });

  expect(goBack(state).ageStatus).toBe('unknown');
});

test.each([
  ['finishSpeech', 'call'],
  ['expireTimeout', 'aed-stand-clear'],
])('%s keeps the overview open', (type, stepId) => {
  const state = reducePlayerState(createPlayerState({ guideId: 'cpr', stepId, ageGroup: 'adult' }), { type: 'toggleOverview' });

  expect(reducePlayerState(state, { type })).toMatchObject({ history: [state.cursor], isOverviewOpen: true });
});

test.each([
  ['heart-attack', 'monitor', 'No responde y no respira normal', 'ask-age'],
  ['cpr', 'compressions', 'Ha llegado el desfibrilador', 'aed-switch-on'],
])('after resetAge in %s/%s, "%s" leads to step %s', (guideId, stepId, label, expectedStepId) => {
  const state = reducePlayerState(createPlayerState({ guideId, stepId, ageGroup: 'adult' }), { type: 'resetAge' });

  expect(getPlayerStep(selectChoice(state, label)).id).toBe(expectedStepId);
});

test('a choice during CPR leaves the voice off', () => {
  const state = createPlayerState({ guideId: 'cpr', stepId: 'compressions', ageGroup: 'adult' });

  expect(selectChoice(state, 'Ha llegado el desfibrilador').isVoiceOn).toBe(false);
});

test('every route through the guides ends on a step that applies to the age', () => {
  const property = fc.property(initialState, fc.constantFrom(...AGE_GROUPS), linkIndexes, (state, ageGroup, indexes) => {
    const { cursor } = indexes.reduce(followLinkAtIndex, changeAgeGroup(state, ageGroup));

    expect(getReachableSteps(getGuide(cursor.guideId), cursor.ageGroup).map((step) => step.id)).toContain(cursor.stepId);
  });

  fc.assert(property, PROPERTY_OPTIONS);
});

test('no route that states no age takes an infant to a guide for another age', () => {
  const property = fc.property(initialState, linkIndexes, (state, indexes) => {
    const { cursor } = indexes.reduce(followLinkAtIndex, changeAgeGroup(state, 'infant'));

    expect(['cpr', 'cpr-child', 'choking']).not.toContain(cursor.guideId);
  });

  fc.assert(property, PROPERTY_OPTIONS);
});
