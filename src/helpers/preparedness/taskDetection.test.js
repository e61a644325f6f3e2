import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { PREPAREDNESS_LEVELS } from '../../content/preparedness';
import { listDetectedTaskIds, TASK_DETECTORS } from './taskDetection';

const EMPTY_FACTS = {
  passedCheckIds: [],
  waterDays: 0,
  foodDays: 0,
  kits: [],
  radioFrequency: '',
  household: null,
  contacts: [],
  meetingPointCount: 0,
  medicalCardCount: 0,
  insuranceCount: 0,
  installedPacksById: {},
};

const createKit = (templateId, packedCount = 2, itemCount = 2) => ({ templateId, packedCount, itemCount, items: [] });
const createKitWithItems = (...itemIds) => ({ items: itemIds.map((templateItemId) => ({ templateItemId, isPacked: true })) });

test('exactly the tasks with a detector have an evidence text', () => {
  const tasks = PREPAREDNESS_LEVELS.flatMap((level) => level.tasks).filter((task) => task.evidence);

  expect(tasks.map((task) => task.id)).toEqual(Object.keys(TASK_DETECTORS));
});

test.each([
  [{}, []],
  [{ passedCheckIds: ['voice', 'sound', 'torch'] }, []],
  [{ passedCheckIds: ['voice', 'sound', 'torch', 'location'] }, ['check-phone']],
  [{ waterDays: 3, foodDays: 2 }, ['store-water']],
  [{ waterDays: 2, foodDays: 7 }, ['store-food']],
  [{ waterDays: 7, foodDays: 7 }, ['store-water', 'store-food', 'store-week-of-supplies']],
  [{ radioFrequency: '88,2' }, ['tune-radio']],
  [{ contacts: [{ relation: 'Madre' }] }, []],
  [{ contacts: [{ relation: 'Madre' }, { relation: '' }] }, ['add-contacts']],
  [{ contacts: [{ relation: 'VECINA del 3.º' }] }, ['add-neighbour']],
  [{ meetingPointCount: 1 }, ['agree-meeting-point']],
  [{ medicalCardCount: 1 }, ['add-medical-cards']],
  [{ medicalCardCount: 1, household: { ...DEFAULT_HOUSEHOLD, babyCount: 1 } }, []],
  [{ insuranceCount: 1 }, ['add-insurance']],
  [{ installedPacksById: { 'es-melilla': {} } }, ['download-local-map']],
  [{ installedPacksById: { assistant: {} } }, []],
  [{ kits: [createKit('home-72-hours'), createKit('backpack', 1), createKit('car', 0, 0)] }, ['pack-home-kit']],
  [{ kits: [createKit('backpack'), createKit('car'), createKit('mountain')] }, ['pack-backpack', 'pack-car-kit', 'pack-mountain-kit']],
  [{ kits: [createKit('baby')] }, ['pack-dependant-kits']],
  [{ kits: [createKit('baby'), createKit('pet', 1)] }, []],
  [{ kits: [createKitWithItems('cash')] }, []],
  [{ kits: [createKitWithItems('cash', 'regular-medicines')] }, ['store-cash-and-medicines']],
])('the facts %j give %j', (facts, expectedTaskIds) => {
  expect(listDetectedTaskIds({ ...EMPTY_FACTS, ...facts })).toEqual(expectedTaskIds);
});
