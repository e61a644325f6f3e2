import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { KIT_TEMPLATES } from '../../content/kits';
import { canScaleToHousehold, getKitTemplate, getTemplateQuantities } from './kitTemplates';

const getQuantities = (template, changes) =>
  getTemplateQuantities(template, { memberCount: null, household: { ...DEFAULT_HOUSEHOLD, ...changes } });

test.each([
  [{}, 'drinking-water', 6],
  [{ childAges: [2], catCount: 1 }, 'drinking-water', 11],
  [{ adultCount: 2, childAges: [9] }, 'cash', 170],
  [{ childAges: [2] }, 'nappies', 15],
  [{ childAges: [3] }, 'nappies', undefined],
  [{ childAges: [5, 6] }, 'flashlight', 2],
  [{ babyCount: 2 }, 'formula', 48],
  [{ catCount: 1, largeDogCount: 1 }, 'pet-food', 2],
  [{ needsOxygen: true }, 'oxygen-cylinder', 1],
  [{ needsVentilator: true }, 'medical-device-battery', 1],
  [{ needsRefrigeratedMedicine: true }, 'cool-bag', 1],
  [{}, 'cool-bag', undefined],
])('the home kit of one adult with %j sets %s to %s', (changes, itemId, expectedQty) => {
  expect(getQuantities(getKitTemplate('home-72-hours'), changes).get(itemId)).toBe(expectedQty);
});

test.each(KIT_TEMPLATES)('every item of $id has a quantity for a household with every need', (template) => {
  const changes = {
    childAges: [2, 9],
    babyCount: 1,
    smallDogCount: 1,
    needsOxygen: true,
    needsVentilator: true,
    needsRefrigeratedMedicine: true,
  };

  expect(getQuantities(template, changes).size).toBe(template.items.length);
});

test('the pet kit cannot follow a household without pets', () => {
  expect(canScaleToHousehold(getKitTemplate('pet'), DEFAULT_HOUSEHOLD)).toBe(false);
});
