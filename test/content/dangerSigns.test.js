import { AGE_GROUPS } from '../../src/content/ageGroups';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { playRoute } from './spokenRoute';

/** Answers no to the first `noCount` questions, then taps `answers`. */
const listRouteStates = (ageGroup, noCount, ...answers) =>
  playRoute(createPlayerState({ guideId: 'danger-signs' }), {
    ageGroup,
    taps: [...Array(noCount).fill('No, nada de esto'), ...answers],
  }).map(({ state }) => state);

describe.each(AGE_GROUPS)('with ageGroup %s', (ageGroup) => {
  test.each([
    ['No responde', 0, 'unresponsive'],
    ['Convulsiona', 0, 'seizure'],
    ['Sangra por una herida', 0, 'severe-bleeding'],
    ['Sí, se ha atragantado', 1, ageGroup === 'infant' ? 'choking-infant' : 'choking'],
    ['Sí, con hinchazón o ronchas', 1, 'anaphylaxis'],
    ['Dolor o presión en el pecho', 2, 'heart-attack'],
    ['Cara, brazo o habla', 2, 'stroke'],
  ])('"%s" on the question at index %i continues in %s', (answer, noCount, expectedGuideId) => {
    expect(listRouteStates(ageGroup, noCount, answer).map(({ cursor }) => cursor.guideId)).toContain(expectedGuideId);
  });

  test.each([
    ['Sangra sin herida, o tengo dudas', 0],
    ['Sí, por otra causa, o tengo dudas', 1],
    ['Tengo dudas', 2],
    ['Sí, o tengo dudas', 3],
    ['Sí, o tengo dudas', 4],
  ])('"%s" on the question at index %i reaches the call', (answer, noCount) => {
    expect(listRouteStates(ageGroup, noCount, answer).map((state) => getPlayerStep(state).outcome)).toContain('call');
  });

  test('a no to every question ends at the doctor', () => {
    expect(getPlayerStep(listRouteStates(ageGroup, 6).at(-1)).outcome).toBe('doctor');
  });
});
