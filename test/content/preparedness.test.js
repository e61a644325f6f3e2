import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { KIT_ITEM_FIELDS } from '../../src/config/forms/kitItemForm';
import { getKitListFields } from '../../src/config/forms/kitListForm';
import { ILLUSTRATIONS } from '../../src/content/illustrations';
import { KIT_TEMPLATES } from '../../src/content/kits';
import { KIT_GROUPS } from '../../src/content/kits/groups';
import { KIT_UNITS } from '../../src/content/kits/units';
import { PREPAREDNESS_LEVELS } from '../../src/content/preparedness';
import { getGuide } from '../../src/helpers/guides/guideLookup';
import { getKitItemDefinition } from '../../src/helpers/kits/kitItems';
import { isPaidLevel } from '../../src/helpers/preparedness/levelProgress';

const FREE_ROUTE_NAMES = ['Blackout', 'DeviceDiagnostics', 'EmergencyCall', 'Family', 'Kits', 'Pantry', 'RadioFrequencyForm'];

const isFreeTarget = ({ guideId, routeName }) => (guideId ? !getGuide(guideId).paid : FREE_ROUTE_NAMES.includes(routeName));

const getMaxNameLength = (fields) => fields.find((field) => field.name === 'name').maxLength;

const getMaxTextLength = (texts) => Math.max(...texts.flatMap(({ es, en }) => [es.length, en.length]));

test('every level and template icon exists', () => {
  const icons = [...PREPAREDNESS_LEVELS, ...KIT_TEMPLATES].map(({ icon }) => icon);

  expect(icons.filter((icon) => !MaterialCommunityIcons.glyphMap[icon])).toEqual([]);
});

describe('levels', () => {
  test('each id is the index of its level, from 0 to 5', () => {
    expect(PREPAREDNESS_LEVELS.map((level) => level.id)).toEqual([0, 1, 2, 3, 4, 5]);
  });

  test.each(PREPAREDNESS_LEVELS)('level $id has four to seven tasks', ({ tasks }) => {
    expect(tasks.length).toBeGreaterThanOrEqual(4);
    expect(tasks.length).toBeLessThanOrEqual(7);
  });

  test('task ids are unique across levels', () => {
    const taskIds = PREPAREDNESS_LEVELS.flatMap((level) => level.tasks.map((task) => task.id));

    expect(taskIds).toEqual([...new Set(taskIds)]);
  });

  test('free levels link only to free screens', () => {
    const tasks = PREPAREDNESS_LEVELS.filter((level) => !isPaidLevel(level.id)).flatMap((level) => level.tasks);

    expect(tasks.filter((task) => !isFreeTarget(task.link.target))).toEqual([]);
  });
});

describe('kit templates', () => {
  const definitions = KIT_GROUPS.flatMap((group) => group.items);

  test('every item is defined exactly once', () => {
    const itemIds = new Set(KIT_TEMPLATES.flatMap((template) => template.items.map(({ itemId }) => itemId)));

    expect(definitions.map(({ id }) => id).sort()).toEqual([...itemIds].sort());
  });

  test('every illustration and unit exists', () => {
    expect(definitions.filter(({ illustrationId, unitId = 'piece' }) => !(illustrationId in ILLUSTRATIONS && unitId in KIT_UNITS))).toEqual(
      []
    );
  });

  test('only the 72-hour kit and the backpack are free', () => {
    const isPaidById = Object.fromEntries(KIT_TEMPLATES.map(({ id, levelId }) => [id, isPaidLevel(levelId)]));

    expect(isPaidById).toEqual({
      'home-72-hours': false,
      backpack: false,
      baby: true,
      'older-person': true,
      pet: true,
      car: true,
      mountain: true,
    });
  });

  test.each(KIT_TEMPLATES)('the names of $id fit the maxLength of their forms', (template) => {
    expect(getMaxTextLength([template.title])).toBeLessThanOrEqual(getMaxNameLength(getKitListFields(template)));
    expect(getMaxTextLength(template.items.map(({ itemId }) => getKitItemDefinition(itemId).name))).toBeLessThanOrEqual(
      getMaxNameLength(KIT_ITEM_FIELDS)
    );
  });
});
