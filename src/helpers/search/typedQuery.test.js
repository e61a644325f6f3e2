import { changeQuery, EMPTY_QUERY_STATE, settleQuery } from './typedQuery';

const listKeystrokeStates = (text) =>
  [...text].reduce((states, _, index) => [...states, changeQuery(states.at(-1) ?? EMPTY_QUERY_STATE, text.slice(0, index + 1), 'es')], []);

const hasAlarm = ({ resolution }) => resolution.triage.urgency === 'emergency';

test.each([
  'ayuda por favor se me muere ',
  'choque frontal hay gente atrapada en el coche ',
  'se tiro de cabeza al rio y no siente las piernas ',
])('raises the alarm once and never removes it while "%s" is typed', (text) => {
  expect(listKeystrokeStates(text).map(hasAlarm).map(Number).join('')).toMatch(/^0+1+$/);
});

test('raises no alarm for a danger sign that is a prefix of the word being typed', () => {
  expect(hasAlarm(changeQuery(EMPTY_QUERY_STATE, 'flood', 'es'))).toBe(true);
  expect(listKeystrokeStates('floodlight').filter(hasAlarm)).toEqual([]);
});

test('removes the alarm at once when the query is replaced', () => {
  const state = changeQuery(EMPTY_QUERY_STATE, 'mi padre no respira', 'es');

  expect(hasAlarm(changeQuery(state, 'nudo', 'es'))).toBe(false);
});

test('reports a missing guide only after a pause', () => {
  const states = listKeystrokeStates('receta de paella');

  expect(states.filter(({ resolution }) => !resolution.hasGuide)).toEqual([]);
  expect(settleQuery(states.at(-1), 'es').resolution.hasGuide).toBe(false);
});

test('reports a missing guide for a query of stop words only when it is submitted', () => {
  const state = listKeystrokeStates('se ha ').at(-1);

  expect(settleQuery(state, 'es').resolution.hasGuide).toBe(true);
  expect(settleQuery(state, 'es', { isSubmitted: true }).resolution.hasGuide).toBe(false);
});
