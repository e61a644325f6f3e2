import { getHouseholdProfile } from '../../db/householdRepository';
import { useDatabaseQuery } from '../useDatabaseQuery';

/** `data` is `{ household, goalDays, radioFrequency, isQuestionDismissed }`, where `household` is null until the user answers. */
export const useHousehold = () => useDatabaseQuery(getHouseholdProfile);
