import { getButtonLayout } from './buttonLayout';

const REGULAR_WINDOW = { windowHeight: 667, isLargeText: false };
const LARGE_TEXT_WINDOW = { windowHeight: 568, isLargeText: true };
const QUESTION = { type: 'question' };
const CALL_FIELDS = { phoneLineIds: ['emergency'] };

const createChoices = (...kinds) => kinds.map((kind) => ({ kind, label: { es: kind } }));
const listKinds = (choices) => choices.map((choice) => choice.kind);
const listVariants = (step, choices) => getButtonLayout({ step, choices }, REGULAR_WINDOW).footerChoices.map((choice) => choice.variant);

test('five answers fit the footer at the regular text size', () => {
  const choices = createChoices(...Array(5).fill('primary'));

  expect(getButtonLayout({ step: QUESTION, choices }, REGULAR_WINDOW).overflowChoices).toEqual([]);
});

test('the footer keeps the urgent choices when not all fit', () => {
  const choices = createChoices('urgent', 'neutral', 'secondaryUrgent');

  const { footerChoices, overflowChoices } = getButtonLayout({ step: QUESTION, choices }, LARGE_TEXT_WINDOW);

  expect([footerChoices, overflowChoices].map(listKinds)).toEqual([['urgent', 'secondaryUrgent'], ['neutral']]);
});

test.each([
  ['a question', QUESTION, ['emergency', 'emergencyOutline']],
  ['a step that says to call', { type: 'action', ...CALL_FIELDS }, ['emergencyOutline', 'emergencyOutline']],
  ['compressions', { type: 'continuous', cprPhase: 'compressions' }, ['primary', 'emergencyOutline']],
])('two urgent choices on %s', (_name, step, expectedVariants) => {
  expect(listVariants(step, createChoices('urgent', 'secondaryUrgent'))).toEqual(expectedVariants);
});

test.each([
  ['urgent', false],
  ['neutral', true],
])('beside a choice of kind %s, hasCallButton of a continuous step is %s', (kind, expectedValue) => {
  const player = { step: { type: 'continuous', ...CALL_FIELDS }, choices: createChoices(kind) };

  expect(getButtonLayout(player, REGULAR_WINDOW).hasCallButton).toBe(expectedValue);
});

test('shock and no shock differ', () => {
  expect(listVariants(QUESTION, createChoices('shock', 'primary'))).toEqual(['emergency', 'outline']);
});

test('yes and no differ', () => {
  const choices = ['No, sigue sangrando', 'Sí, ha parado'].map((es) => ({ kind: 'primary', label: { es } }));

  expect(listVariants(QUESTION, choices)).toEqual(['outline', 'primary']);
});
