import { ROOT_NODE } from '../../src/content/situations';
import { createPlayerState, reducePlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { listChoices } from '../../src/helpers/first-aid/stepChoices';
import { LIFE_THREATENING_PRESENTATIONS, OTHER_PRESENTATIONS } from './presentations';

const findOption = (options, label) => {
  const option = options.find((candidate) => candidate.label.es === label);
  if (!option) throw new Error(`No option has the label "${label}". Labels: ${options.map((candidate) => candidate.label.es).join(' | ')}`);
  return option;
};

const splitRoute = (route) => route.split(' > ');

const selectChoice = (state, label) => reducePlayerState(state, { type: 'selectChoice', choice: findOption(listChoices(state), label) });

/** Returns the player's state after tapping `labels`, first in the tree and then in the guide. */
const followLabels = (labels, node = ROOT_NODE) =>
  node.target
    ? labels.reduce(selectChoice, createPlayerState(node.target))
    : followLabels(labels.slice(1), findOption(node.children, labels[0]));

test.each([...LIFE_THREATENING_PRESENTATIONS, ...OTHER_PRESENTATIONS])('%s: "%s" reaches %s', (_description, route, expectedStep) => {
  const state = followLabels(splitRoute(route));

  expect(`${state.cursor.guideId}/${getPlayerStep(state).id}`).toBe(expectedStep);
});

test('every life-threatening presentation takes at most three taps, counting the one on Home', () => {
  expect(LIFE_THREATENING_PRESENTATIONS.filter(([, route]) => 1 + splitRoute(route).length > 3)).toEqual([]);
});

test('no life-threatening presentation ends on a question', () => {
  const endsOnQuestion = ([, route]) => getPlayerStep(followLabels(splitRoute(route))).title.en.endsWith('?');

  expect(LIFE_THREATENING_PRESENTATIONS.filter(endsOnQuestion)).toEqual([]);
});
