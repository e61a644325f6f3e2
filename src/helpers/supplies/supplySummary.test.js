import { createHousehold, createPresetItem } from '../../../test/utils/supplyFixtures';
import { summarizeSupplies } from './supplySummary';

const CURRENT_DATE = '2027-03-01';

const summarize = (pantryItems, household = null) => summarizeSupplies({ pantryItems, household, goalDays: 3 }, CURRENT_DATE);

test('assumes one adult without a household', () => {
  expect(summarize([])).toMatchObject({ water: { dailyAmount: 2000, goalAmount: 6000 }, food: { dailyAmount: 2100 } });
});

test.each([
  [{ adultCount: 4 }, 8000, 8400],
  [{ childAges: [3] }, 3300, 3100],
  [{ childAges: [4, 8] }, 5200, 4900],
  [{ childAges: [9, 13] }, 6000, 5900],
  [{ babyCount: 1 }, 3000, 2800],
  [{ catCount: 2, smallDogCount: 1, largeDogCount: 1 }, 4700, 2100],
])('a household with %j needs %i ml and %i kcal a day', (fields, waterAmount, foodAmount) => {
  expect(summarize([], createHousehold(fields))).toMatchObject({ water: { dailyAmount: waterAmount }, food: { dailyAmount: foodAmount } });
});

test('rounds days down', () => {
  expect(summarize([createPresetItem('water-bottle', 5)])).toMatchObject({ waterLitres: 7.5, waterDays: 3 });
});

test('counts an item on its expiry date and not after it', () => {
  const items = [createPresetItem('water-jug', 1, CURRENT_DATE), createPresetItem('water-jug', 3, '2027-02-28')];

  expect(summarize(items)).toMatchObject({ waterLitres: 5, measurements: { expired: [{ item: items[1] }] } });
});

test('counts rice only in foodDaysWithCooking', () => {
  const items = [createPresetItem('rice', 1), createPresetItem('almonds', 3)];

  expect(summarize(items)).toMatchObject({ food: { dayCount: 1 }, foodDaysWithCooking: 3 });
});

test('does not count oil as days of food', () => {
  expect(summarize([createPresetItem('olive-oil', 2)])).toMatchObject({ food: { dayCount: 0 }, foodDaysWithCooking: 0 });
});
