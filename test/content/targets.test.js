import { AGE_GROUPS } from '../../src/content/ageGroups';
import { BLACKOUT_TASKS } from '../../src/content/blackout';
import { ARTICLES, GUIDES } from '../../src/content/guides';
import { GUIDE_TARGETS } from '../../src/content/guideTargets';
import { PREPAREDNESS_LEVELS } from '../../src/content/preparedness';
import { OTHER_NODES, URGENT_NODES } from '../../src/content/situations';
import { getGuide, getStepsForAge } from '../../src/helpers/guides/guideLookup';
import { getTool } from '../../src/helpers/tools/toolLookup';
import { getTabNavigation } from '../accessibility/visitScreen';
import { renderApp } from '../utils/renderApp';
import { collectLeaves } from './collectLeaves';

let routeNames;
let tabRouteNames;

beforeEach(async () => {
  await renderApp();
  routeNames = getTabNavigation().getParent().getState().routeNames;
  tabRouteNames = getTabNavigation().getState().routeNames;
});

const isResolved = ({ guideId, stepId, sectionId = stepId, toolId, routeName }) => {
  const guide = getGuide(guideId);
  if (guide) return (guide.steps ?? guide.sections).some(({ id }) => !sectionId || id === sectionId);
  return routeNames.includes(toolId ? getTool(toolId)?.routeName : routeName);
};

const findUnresolvedTargets = (links) => links.map((link) => link.target).filter((target) => !isResolved(target));

test.each([
  { guideId: 'unknown' },
  { guideId: 'flood', stepId: 'unknown' },
  { guideId: 'knots', sectionId: 'unknown' },
  { toolId: 'unknown' },
  { routeName: 'Unknown' },
  {},
])('the target %j does not resolve', (target) => {
  expect(isResolved(target)).toBe(false);
});

test('every link of a guide step resolves', () => {
  const steps = GUIDES.flatMap((guide) => AGE_GROUPS.flatMap((ageGroup) => getStepsForAge(guide, ageGroup)));

  expect(findUnresolvedTargets(steps.flatMap((step) => step.links ?? []))).toEqual([]);
});

test('every link of an article resolves', () => {
  const sections = ARTICLES.flatMap((article) => article.sections);

  expect(findUnresolvedTargets(sections.flatMap((section) => section.links ?? []))).toEqual([]);
});

test('every link of a blackout task resolves', () => {
  expect(findUnresolvedTargets(BLACKOUT_TASKS.flatMap((task) => task.links ?? []))).toEqual([]);
});

test('every entry of GUIDE_TARGETS resolves', () => {
  expect(Object.values(GUIDE_TARGETS).filter((target) => !isResolved(target))).toEqual([]);
});

test('every leaf of the decision tree resolves', () => {
  expect(findUnresolvedTargets(collectLeaves([...URGENT_NODES, ...OTHER_NODES]))).toEqual([]);
});

test('every link of a preparedness task resolves', () => {
  // The path is itself a tab, so it can also navigate to its sibling tabs.
  const links = PREPAREDNESS_LEVELS.flatMap((level) => level.tasks.map((task) => task.link));

  expect(findUnresolvedTargets(links).filter(({ routeName }) => !tabRouteNames.includes(routeName))).toEqual([]);
});
