import { getGuide } from '../guides/guideLookup';
import { listGuidePassages } from '../search/guidePassages';
import { createPlayerState, reducePlayerState } from './guidePlayerReducer';
import { getSpokenOutcome } from './outcomeLabel';
import { getPlayerStep } from './playerStep';
import { listChoices } from './stepChoices';

jest.mock('../../content/guides', () => ({
  GUIDES: ['example', 'other'].map((guideId) => require('../../../test/fixtures/outcomeGuide').createOutcomeGuide(guideId)),
  ARTICLES: [],
}));

const NO = 'No, none of these';

/** An input is a reducer action, or the English label of a choice. */
const applyInput = (state, input) =>
  reducePlayerState(
    state,
    input.type ? input : { type: 'selectChoice', choice: listChoices(state).find(({ label }) => label.en === input) }
  );

const runPlayer = (link, ...inputs) => inputs.reduce(applyInput, createPlayerState({ guideId: 'example', ...link }));
const getStepId = (link, ...inputs) => getPlayerStep(runPlayer(link, ...inputs)).id;
const createJump = (stepId, guideId) => ({ type: 'followLink', link: { guideId, stepId } });

const ADULT = { ageGroup: 'adult' };

test('an explicit no to every danger question reaches home care', () => {
  expect(getStepId(ADULT, NO, NO, NO)).toBe('give-care');
});

test.each(['give-care', 'watch-at-home', 'see-doctor'])('a link to the guarded step %s opens the first step', (stepId) => {
  expect(getStepId({ ...ADULT, stepId })).toBe('check-danger');
});

test.each(['call', 'go-to-hospital'])('a link to the urgent step %s opens it', (stepId) => {
  expect(getStepId({ ...ADULT, stepId })).toBe(stepId);
});

test('a link past the first danger question does not reach home care', () => {
  expect(getStepId({ ...ADULT, stepId: 'check-hospital' }, NO, NO)).toBe('check-danger');
});

test('jumping through the questions answers none of them', () => {
  expect(getStepId(ADULT, ...['check-hospital', 'check-doctor', 'give-care'].map((stepId) => createJump(stepId)))).toBe('check-danger');
});

test.each(['goNext', 'finishSpeech', 'expireTimeout'])('%s does not leave a danger question', (type) => {
  expect(getStepId(ADULT, NO, NO, { type })).toBe('check-doctor');
});

test('a jump between home care steps is allowed after the answers', () => {
  expect(getStepId(ADULT, NO, NO, NO, createJump('watch-at-home'))).toBe('watch-at-home');
});

test.each([
  ['goBack', [{ type: 'goBack' }]],
  ['a new answer of yes', [createJump('check-doctor'), 'Yes']],
  ['the call outcome', ['Worse, or I am not sure']],
  ['another guide', [createJump('check-doctor', 'other'), NO]],
  ['resetAge', [{ type: 'resetAge' }]],
])('%s discards an explicit no', (_name, inputs) => {
  expect(getStepId(ADULT, NO, NO, NO, ...inputs, createJump('give-care'))).toBe('check-danger');
});

describe('with the age question unanswered', () => {
  const INPUTS = [NO, { type: 'finishSpeech' }, NO, NO];

  test.each(['goNext', 'finishSpeech', 'expireTimeout'])('the question is repeated before home care, and %s does not leave it', (type) => {
    expect(getStepId({}, ...INPUTS, { type })).toBe('ask-age');
  });

  test('an age with the same danger questions reaches home care', () => {
    expect(getStepId({}, ...INPUTS, 'Child')).toBe('give-care');
  });

  test('an age with other danger questions restarts the guide', () => {
    expect(getStepId({}, ...INPUTS, 'Baby')).toBe('check-danger');
  });

  test('the call does not wait for the age', () => {
    expect(getStepId({}, NO, { type: 'finishSpeech' }, 'I am not sure')).toBe('call');
  });
});

test('changing to an age with other danger questions removes home care from the cursor and the history', () => {
  const state = runPlayer(ADULT, NO, NO, NO, { type: 'goNext' }, { type: 'changeAgeGroup', ageGroup: 'infant' });

  expect([...state.history, state.cursor].filter(({ stepId }) => !stepId.startsWith('check-'))).toEqual([]);
});

test('the outcome is spoken on the first of consecutive home care steps only', () => {
  const states = [runPlayer(ADULT, NO, NO, NO), runPlayer(ADULT, NO, NO, NO, { type: 'finishSpeech' })];

  expect(states.map((state) => getSpokenOutcome(state)?.en)).toEqual(['For now, care at home', undefined]);
});

test('no search passage quotes a guarded step', () => {
  const stepIds = listGuidePassages(getGuide('example')).map(({ target }) => target.stepId);

  expect(new Set(stepIds)).toEqual(new Set(['check-danger', 'check-hospital', 'check-doctor', 'go-to-hospital', 'call', 'wait-for-help']));
});
