import { getHouseholdProfile } from '../../db/householdRepository';
import { listPantryItems } from '../../db/pantryItemRepository';
import { summarizeSupplies } from '../../helpers/supplies/supplySummary';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';

export const readSupplySummary = async (connection, currentDate) => {
  const profile = await getHouseholdProfile(connection);
  const pantryItems = await listPantryItems(connection);
  return { ...profile, ...summarizeSupplies({ ...profile, pantryItems }, currentDate) };
};

/** `data` merges the results of getHouseholdProfile and summarizeSupplies. */
export const useSupplySummary = () => useDatabaseQuery(readSupplySummary, useCurrentDate());
