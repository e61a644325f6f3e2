import { BLACKOUT_TASKS } from '../../src/content/blackout';
import { SHELTER_CHOOSER } from '../../src/content/choosers/shelters';
import { ARTICLES, GUIDES } from '../../src/content/guides';
import { GUIDE_TARGETS } from '../../src/content/guideTargets';
import { OTHER_NODES, URGENT_NODES } from '../../src/content/situations';
import { getGuide } from '../../src/helpers/guides/guideLookup';

const collectGuideIds = (value) =>
  typeof value === 'object' && value !== null ? [value.guideId ?? [], ...Object.values(value).map(collectGuideIds)].flat() : [];

test.each([
  ['first-aid and hazard guides', collectGuideIds(GUIDES)],
  ['decision tree leaves', collectGuideIds([URGENT_NODES, OTHER_NODES])],
  ['blackout tasks', collectGuideIds(BLACKOUT_TASKS)],
  ['the first answers of the shelter chooser', collectGuideIds(SHELTER_CHOOSER.children.map((answer) => answer.target))],
  ['screens and components', collectGuideIds(GUIDE_TARGETS)],
  ['free articles', collectGuideIds(ARTICLES.filter((article) => !article.paid))],
])('%s link only to free guides', (description, guideIds) => {
  expect(guideIds).not.toEqual([]);
  expect(guideIds.filter((guideId) => getGuide(guideId).paid)).toEqual([]);
});
