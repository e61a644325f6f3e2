import { OUTCOME_RULES } from './outcomeRules';

jest.mock('../../src/content/guides', () => {
  const { createOutcomeGuide, createText } = require('../fixtures/outcomeGuide');
  const { NO_DANGER_CHOICE, UNSURE_CHOICE, WORSENING_CHOICE } = require('../../src/content/guides/first-aid/shared-steps/outcomeChoices');
  const content = jest.requireActual('../../src/content/guides');
  const yesChoice = { label: createText('Yes'), stepId: 'see-doctor' };
  const noChoice = { ...NO_DANGER_CHOICE, stepId: 'give-care' };

  const overridesByGuideId = {
    valid: {},
    'dead-end': { 'see-doctor': { outcome: undefined } },
    'auto-advance': { 'see-doctor': { type: 'action', nextStepId: 'give-care' } },
    'unmarked-no': { 'check-danger': { choices: [UNSURE_CHOICE, { label: createText('No'), stepId: 'check-hospital' }] } },
    'no-doubt-answer': { 'check-doctor': { choices: [yesChoice, noChoice] } },
    'doubt-to-doctor': { 'check-doctor': { ageVariants: { child: { choices: [{ ...UNSURE_CHOICE, stepId: 'see-doctor' }, noChoice] } } } },
    'unmarked-care': { 'watch-at-home': { outcome: undefined } },
    'no-exit': { 'go-to-hospital': { choices: undefined } },
    'no-signs': { 'watch-at-home': { text: createText('Rest') } },
    'no-dial': { call: { phoneLineIds: undefined } },
    'no-number': { call: { title: createText('Call') } },
    'blocked-exit': { 'go-to-hospital': { choices: [WORSENING_CHOICE, yesChoice] } },
  };
  const guides = Object.entries(overridesByGuideId).map(([guideId, overrides]) => createOutcomeGuide(guideId, overrides));
  return { ...content, GUIDES: [...content.GUIDES, ...guides] };
});

const listViolatedRules = (guideId) => Object.keys(OUTCOME_RULES).filter((ruleName) => OUTCOME_RULES[ruleName](guideId).length > 0);

test('a guide of the shared steps and choices violates no rule', () => {
  expect(listViolatedRules('valid')).toEqual([]);
});

test.each([
  ['dead-end', 'every route reaches an outcome'],
  ['auto-advance', 'only an explicit no'],
  ['unmarked-no', 'marks its explicit no'],
  ['no-doubt-answer', 'an answer for doubt'],
  ['doubt-to-doctor', 'an answer for doubt'],
  ['unmarked-care', 'follows home care'],
  ['no-exit', 'urgent exit to the call'],
  ['no-signs', 'says when to call'],
  ['no-dial', 'can dial'],
  ['no-number', 'gives the emergency number'],
  ['blocked-exit', 'restarts the guide'],
])('the guide "%s" violates the rule "%s"', (guideId, expectedRuleName) => {
  expect(listViolatedRules(guideId)).toContainEqual(expect.stringContaining(expectedRuleName));
});
