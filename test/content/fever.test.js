import { createPlayerState, reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { playRoute } from './spokenRoute';

const NO = 'No, nada de esto';
const NO_DANGER_TAPS = [NO, NO, 'Se borran, o no tiene manchas'];
const HOME_CARE_TAPS = [...NO_DANGER_TAPS, NO, NO];

const getLastEntry = (ageGroup, taps) => playRoute(createPlayerState({ guideId: 'fever' }), { ageGroup, taps }).at(-1);

test('one tap sends an infant under 3 months to hospital', () => {
  const { state } = getLastEntry(undefined, ['No, pero tiene menos de 3 meses']);

  expect(getPlayerStep(state).outcome).toBe('hospital');
});

test('the doctor question for an infant excludes every age under 3 months from home care', () => {
  expect(getLastEntry('infant', [...NO_DANGER_TAPS, NO]).text).toContain('Tiene menos de 3 meses.');
});

test('the hospital question for an infant names a fever under 3 months', () => {
  expect(getLastEntry('infant', NO_DANGER_TAPS).text).toMatch(/menos de 3 meses y ha tenido fiebre/);
});

test('the hospital step for an infant says to give no fever medicine first', () => {
  expect(getLastEntry('infant', [...NO_DANGER_TAPS, 'Sí']).text).toMatch(/hospital ahora.*menos de 3 meses, no le des antes nada/);
});

test('home care waits for the age when the age question was not answered', () => {
  const { state } = getLastEntry(undefined, HOME_CARE_TAPS);

  expect(getPlayerStep(state)).toMatchObject({ id: 'ask-age', type: 'question' });
});

test('answers to the adult questions do not open home care for an infant', () => {
  const { state } = getLastEntry(undefined, HOME_CARE_TAPS);

  expect(reducePlayerState(state, { type: 'changeAgeGroup', ageGroup: 'infant' }).cursor.stepId).toBe('check-signs');
});
