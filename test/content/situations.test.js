import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { GUIDES } from '../../src/content/guides';
import { ILLUSTRATIONS } from '../../src/content/illustrations';
import { LIFE_THREATENING_GUIDE_IDS } from '../../src/content/search/lifeThreateningGuideIds';
import { ROOT_NODE, URGENT_NODES } from '../../src/content/situations';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { getGuide } from '../../src/helpers/guides/guideLookup';
import { collectLeaves } from './collectLeaves';

const MAX_FIRST_SCREEN_ENTRY_COUNT = 18;
const MAX_SECTION_NODE_COUNT = 9;
const MAX_LABEL_WORD_COUNT = 11;

/** These ask the age first. The situation that needs them is "No responde", which has its own urgent leaf. */
const TECHNIQUE_GUIDE_IDS = ['aed', 'recovery-position'];

const listBranches = (node) => (node.children ? [node, ...node.children.flatMap(listBranches)] : []);
const listLabels = (nodes) => nodes.map(({ label }) => label.es);
const listGuideIds = (nodes) => nodes.map(({ target }) => target?.guideId);

const branches = listBranches(ROOT_NODE);
const allNodes = branches.flatMap((branch) => branch.children);
const leaves = collectLeaves(ROOT_NODE.children);
const urgentLeaves = leaves.filter((leaf) => leaf.isUrgent);

/** The title decides, because a `question` step can lead with an instruction and then ask for its result. */
const opensInstruction = ({ target }) => !getPlayerStep(createPlayerState(target)).title.en.endsWith('?');

const isMedicalBranch = ({ children }) =>
  listGuideIds(children).filter((guideId) => getGuide(guideId)?.category === 'first-aid').length > children.length / 2;

describe('the first screen', () => {
  test(`has at most ${MAX_FIRST_SCREEN_ENTRY_COUNT} entries`, () => {
    expect(ROOT_NODE.children.length).toBeLessThanOrEqual(MAX_FIRST_SCREEN_ENTRY_COUNT);
  });

  test.each([
    'No responde',
    'Se atraganta',
    'Sangra',
    'Le cuesta respirar',
    'pecho',
    'brazo débil',
    'Fuego',
    'Inundación',
    'Me he perdido',
    'No lo sé',
  ])('has one entry that says "%s"', (text) => {
    expect(listLabels(ROOT_NODE.children).filter((label) => label.includes(text))).toHaveLength(1);
  });

  test('has an illustration for each of URGENT_NODES', () => {
    expect(listLabels(URGENT_NODES.filter((node) => node.icon || !node.illustrationId))).toEqual([]);
  });
});

describe('life-threatening situations', () => {
  test.each([
    ['a location question', { guideId: 'flood' }],
    ['the age question', { guideId: 'choking', stepId: 'back-blows' }],
  ])('%s does not count as an instruction', (_description, target) => {
    expect(opensInstruction({ target })).toBe(false);
  });

  test('every urgent leaf opens an instruction', () => {
    expect(listLabels(urgentLeaves.filter((leaf) => !opensInstruction(leaf)))).toEqual([]);
  });

  test('every life-threatening guide has an urgent leaf', () => {
    expect(LIFE_THREATENING_GUIDE_IDS.filter((guideId) => !listGuideIds(urgentLeaves).includes(guideId))).toEqual(TECHNIQUE_GUIDE_IDS);
  });
});

test('every leaf takes at most three taps, counting the one on Home', () => {
  expect(listLabels(leaves.filter((leaf) => 1 + leaf.depth > 3))).toEqual([]);
});

test('every first-aid and hazard guide has a leaf', () => {
  expect(GUIDES.map(({ id }) => id).filter((guideId) => !listGuideIds(leaves).includes(guideId))).toEqual([]);
});

test.each(branches.filter(isMedicalBranch))('the medical branch $label.en has "No lo sé", which opens danger-signs', ({ fallbackLeaf }) => {
  expect(fallbackLeaf).toMatchObject({ label: { es: 'No lo sé' }, target: { guideId: 'danger-signs' } });
});

test('the player opens on the stepId of every leaf that has one', () => {
  const isRedirected = ({ target }) => target.stepId && createPlayerState(target).cursor.stepId !== target.stepId;

  expect(listLabels(leaves.filter(isRedirected))).toEqual([]);
});

test('every node has an existing icon or illustration', () => {
  const hasImage = ({ icon, illustrationId }) => (icon ? icon in MaterialCommunityIcons.glyphMap : illustrationId in ILLUSTRATIONS);

  expect(listLabels(allNodes.filter((node) => !hasImage(node)))).toEqual([]);
});

test(`every section has 1 to ${MAX_SECTION_NODE_COUNT} nodes`, () => {
  const sections = branches.flatMap((branch) => branch.sections);

  expect(sections.filter(({ nodes }) => nodes.length === 0 || nodes.length > MAX_SECTION_NODE_COUNT)).toEqual([]);
});

describe.each(['es', 'en'])('labels in %s', (language) => {
  test(`have at most ${MAX_LABEL_WORD_COUNT} words`, () => {
    expect(listLabels(allNodes.filter(({ label }) => label[language].split(' ').length > MAX_LABEL_WORD_COUNT))).toEqual([]);
  });

  test('are unique on each screen', () => {
    const listDuplicates = ({ children }) =>
      children.map(({ label }) => label[language]).filter((label, index, labels) => labels.indexOf(label) !== index);

    expect(branches.flatMap(listDuplicates)).toEqual([]);
  });
});
