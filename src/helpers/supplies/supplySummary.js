import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { sumBy } from '../collections/sumBy';
import { getDailyAmount, listDailyNeeds } from '../household/dailyNeeds';
import { measureItem } from './itemMeasurement';

export const sumAmounts = (measurements) => sumBy(measurements, ({ amount }) => amount);

const groupMeasurements = (pantryItems, currentDate) => {
  const groups = { water: [], food: [], uncooked: [], fat: [], incomplete: [], other: [], expired: [] };
  for (const item of pantryItems) {
    const measurement = measureItem(item);
    groups[item.expires < currentDate ? 'expired' : measurement.category].push(measurement);
  }
  return groups;
};

/**
 * Compares the pantry with the needs of `household`, or of one adult if that is null. Days are rounded down.
 * `water` and `food` are in millilitres and kcal. `measurements` groups the results of measureItem by category, or as `expired`.
 */
export const summarizeSupplies = ({ pantryItems, household, goalDays }, currentDate) => {
  const effectiveHousehold = household ?? DEFAULT_HOUSEHOLD;
  const measurements = groupMeasurements(pantryItems, currentDate);

  const [water, food] = ['water', 'food'].map((kind) => {
    const amount = sumAmounts(measurements[kind]);
    const dailyAmount = getDailyAmount(effectiveHousehold, kind);
    return { kind, amount, dailyAmount, goalAmount: dailyAmount * goalDays, dayCount: Math.floor(amount / dailyAmount) };
  });

  return {
    water,
    food,
    waterDays: water.dayCount,
    waterLitres: water.amount / SIZE_UNIT_FACTORS.l,
    foodDaysWithCooking: Math.floor((food.amount + sumAmounts(measurements.uncooked)) / food.dailyAmount),
    dailyNeeds: listDailyNeeds(effectiveHousehold),
    measurements,
  };
};
