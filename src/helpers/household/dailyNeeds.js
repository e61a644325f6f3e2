import { CHILD_DAILY_NEEDS, DAILY_NEEDS } from '../../config/supplies';
import { sumBy } from '../collections/sumBy';

/**
 * Returns `{ fieldName, value, water, food }` for each child and each non-zero count of `household`, with the needs of that whole group.
 * `value` is the child's age or the count.
 */
export const listDailyNeeds = (household) => {
  const [adults, ...otherGroups] = Object.entries(DAILY_NEEDS).map(([fieldName, { water, food }]) => {
    const count = household[fieldName];
    return { fieldName, value: count, water: water * count, food: food * count };
  });
  const children = household.childAges.map((age) => {
    const { water, food } = CHILD_DAILY_NEEDS.find(({ maxAge }) => age <= maxAge);
    return { fieldName: 'childAges', value: age, water, food };
  });
  return [adults, ...children, ...otherGroups.filter(({ value }) => value > 0)];
};

/** `kind` is 'water', in millilitres, or 'food', in kcal. */
export const getDailyAmount = (household, kind) => sumBy(listDailyNeeds(household), (need) => need[kind]);
