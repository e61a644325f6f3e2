import * as fc from 'fast-check';
import { createHousehold, createPresetItem } from '../../../test/utils/supplyFixtures';
import { PANTRY_PRESETS } from '../../content/pantry/presets';
import { listSuggestedPurchases } from './suggestedPurchases';
import { summarizeSupplies } from './supplySummary';

const CURRENT_DATE = '2027-03-01';

const stateArbitrary = fc.record({
  household: fc.record({ adultCount: fc.integer({ min: 1, max: 12 }), babyCount: fc.nat(4) }).map(createHousehold),
  goalDays: fc.constantFrom(3, 7, 10),
  pantryItems: fc.array(
    fc.tuple(fc.constantFrom(...PANTRY_PRESETS), fc.integer({ min: 1, max: 20 })).map(([{ id }, qty]) => createPresetItem(id, qty))
  ),
});

const listPurchasedItems = (state) => {
  const { water, food, measurements } = summarizeSupplies(state, CURRENT_DATE);
  return [water, food]
    .flatMap((supply) => listSuggestedPurchases(supply, measurements))
    .map(({ preset, qty }) => createPresetItem(preset.id, qty));
};

const addItems = (state, items) => ({ ...state, pantryItems: [...state.pantryItems, ...items] });

const checkEveryState = (assertState) => fc.assert(fc.property(stateArbitrary, assertState), { seed: 112 });

test('buying every suggestion reaches both goals', () => {
  checkEveryState((state) => {
    const { water, food } = summarizeSupplies(addItems(state, listPurchasedItems(state)), CURRENT_DATE);

    expect(Math.min(water.dayCount, food.dayCount)).toBeGreaterThanOrEqual(state.goalDays);
  });
});

test('a bought suggestion is not suggested again', () => {
  checkEveryState((state) => {
    for (const item of listPurchasedItems(state)) {
      expect(listPurchasedItems(addItems(state, [item])).map(({ presetId }) => presetId)).not.toContain(item.presetId);
    }
  });
});

test('subtracts the replacements of expired items', () => {
  const pantryItems = [createPresetItem('water-pack', 1, '2027-01-01')];

  expect(listPurchasedItems({ household: null, goalDays: 7, pantryItems })[0]).toMatchObject({ presetId: 'water-jug', qty: 1 });
});
