import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { playRoute } from './spokenRoute';

test.each([
  'abdominal-pain',
  'breathing-difficulty',
  'dehydration',
  'fever',
  'hyperglycaemia',
  'internal-bleeding',
  'palpitations',
  'pregnancy-emergency',
  'sepsis-meningitis',
  'severe-headache',
])('after the call, %s tells a user who is the patient to open the door', (guideId) => {
  const route = playRoute(createPlayerState({ guideId, stepId: 'call', ageGroup: 'adult' }));

  expect(route.at(-1).text).toMatch(/Si te pasa a ti.*puerta abierta/);
});
