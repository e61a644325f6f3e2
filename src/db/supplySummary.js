import { summarizeSupplies } from '../helpers/supplies/supplySummary';
import { getHouseholdProfile } from './householdRepository';
import { listPantryItems } from './pantryItemRepository';

/** Merges the results of getHouseholdProfile and summarizeSupplies. */
export const readSupplySummary = async (connection, currentDate) => {
  const profile = await getHouseholdProfile(connection);
  const pantryItems = await listPantryItems(connection);
  return { ...profile, ...summarizeSupplies({ ...profile, pantryItems }, currentDate) };
};
