import { DEFAULT_HOUSEHOLD } from '../../src/config/household';
import { saveHousehold, updateHouseholdPreferences } from '../../src/db/householdRepository';

export const saveSampleHousehold = async (connection) => {
  await saveHousehold(connection, { ...DEFAULT_HOUSEHOLD, adultCount: 2, childAges: [6], catCount: 1 });
  await updateHouseholdPreferences(connection, { goalDays: 7 });
};
