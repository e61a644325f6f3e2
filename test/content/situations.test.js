import { OTHER_NODES, URGENT_NODES } from '../../src/content/situations';
import { collectLeaves } from './collectLeaves';
import REQUIRED_GUIDE_IDS from './requiredGuideIds.json';

const leaves = collectLeaves([...URGENT_NODES, ...OTHER_NODES]);
const guideTargets = leaves.map((leaf) => leaf.target).filter((target) => target.guideId);

test('every leaf is at most three choices deep', () => {
  expect(leaves.filter((leaf) => leaf.depth > 3)).toEqual([]);
});

test('every first-aid and hazard guide has a leaf', () => {
  expect(guideTargets.map((target) => target.guideId)).toEqual(expect.arrayContaining(REQUIRED_GUIDE_IDS));
});

test('the deadliest situations are leaves of the first screen', () => {
  const expectedGuideIds = ['unresponsive', 'choking', 'severe-bleeding', 'heart-attack', 'stroke', 'anaphylaxis', 'flood', 'house-fire'];

  expect(URGENT_NODES.map((node) => node.target.guideId)).toEqual(expect.arrayContaining(expectedGuideIds));
});

const findLeaves = (pattern) => leaves.filter((leaf) => pattern.test(leaf.label.en));

test('the only leaf for trouble after eating opens anaphylaxis', () => {
  expect(findLeaves(/\beating|after a food/i).map((leaf) => leaf.target)).toEqual([{ guideId: 'anaphylaxis' }]);
});

test('the leaf for a fallen power line opens the step that covers a car', () => {
  expect(findLeaves(/power line/).map((leaf) => leaf.target)).toEqual([{ guideId: 'electric-shock', stepId: 'move-away' }]);
});
