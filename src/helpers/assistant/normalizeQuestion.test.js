import { normalizeQuestion } from './normalizeQuestion';

test.each([
  ['cuánto a pire tal', 'cuanto apiretal'],
  ['una sobre dosis', 'una sobredosis'],
])('joins the fragments of a listed word in "%s"', (question, expectedText) => {
  expect(normalizeQuestion(question)).toBe(expectedText);
});

test('keeps a word that repeats the last letter of a medicine', () => {
  expect(normalizeQuestion('aspirina a diario')).toBe('aspirina a diario');
});
