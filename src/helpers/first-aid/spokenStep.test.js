import { getSpokenText } from '../../../test/content/spokenRoute';
import { createPlayerState, reducePlayerState } from './guidePlayerReducer';

const getTextAt = (guideId, stepId) => getSpokenText(createPlayerState({ guideId, stepId, ageGroup: 'adult' }), 'es');

test('a question names its answers', () => {
  expect(getTextAt('unresponsive', 'check-injury')).toMatch(/Toca una respuesta\. No, que yo sepa\. Sí, un golpe fuerte\. Sangra mucho\.$/);
});

test('exits with no spokenPrompt are named by their labels', () => {
  expect(getTextAt('cpr', 'compressions')).toMatch(/toca: Ha llegado el desfibrilador\. O toca: Se despierta y respira normal\.$/);
});

test.each([
  ['back-blows', false],
  ['thrusts', true],
])('an exit of a loop is named once per iteration: on step %s, %s', (stepId, isNamed) => {
  expect(getTextAt('choking', stepId).includes('Si deja de responder, toca No responde.')).toBe(isNamed);
});

test('a step with isSilent has no spoken text', () => {
  expect(getTextAt('cpr', 'aed-pads')).toBe('');
});

test.each([
  ['goNext', true],
  ['finishSpeech', false],
])('after %s, the second step that offers the age names it: %s', (type, isNamed) => {
  const state = reducePlayerState(createPlayerState({ guideId: 'cpr' }), { type });

  expect(getSpokenText(state, 'es').startsWith('Elige: adulto, niño o bebé.')).toBe(isNamed);
});

test('compressions for an unknown age say to choose it', () => {
  const state = reducePlayerState(createPlayerState({ guideId: 'cpr' }), { type: 'followLink', link: { stepId: 'compressions' } });

  expect(getSpokenText(state, 'es')).toMatch(/^Comprime el centro del pecho\. Si es niño o bebé, elige su edad\./);
});

test('compressions for another person after an infant offer every age', () => {
  const state = reducePlayerState(createPlayerState({ guideId: 'cpr-infant', stepId: 'compressions' }), { type: 'resetAge' });

  expect(getSpokenText(state, 'es')).toContain('Elige: adulto, niño o bebé.');
});
