import { BLACKOUT_PHASES } from '../../src/content/blackout';
import homeKit from '../../src/content/kits/home72Hours';
import { getKitItemDefinition } from '../../src/helpers/kits/kitItems';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { playRoute } from './spokenRoute';

test.each([
  ['flood', ['En un piso alto', 'Tengo niños en el colegio'], 'No vayas a por los niños al colegio'],
  ['flood', ['En la calle o el campo'], 'No vayas a casa, al colegio'],
  ['blackout', ['Se acaba de ir la luz'], 'recógelos a su hora'],
])('%s with the answers %j says "%s"', (guideId, taps, expectedText) => {
  const spokenTexts = playRoute(createPlayerState({ guideId }), { taps }).map(({ text }) => text);

  expect(spokenTexts.join(' ')).toContain(expectedText);
});

test('the first blackout phase has the school task', () => {
  expect(BLACKOUT_PHASES[0].tasks.map(({ id }) => id)).toContain('school');
});

test.each(['smoke alarm', 'carbon monoxide alarm'])('the home kit has a %s', (expectedName) => {
  expect(homeKit.items.map(({ itemId }) => getKitItemDefinition(itemId).name.en)).toContainEqual(expect.stringContaining(expectedName));
});
