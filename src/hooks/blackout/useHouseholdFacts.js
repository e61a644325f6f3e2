import { formatHouseholdFacts } from '../../helpers/blackout/householdFacts';
import { useFamily } from '../family/useFamily';
import { useSupplySummary } from '../supplies/useSupplySummary';
import { useTranslation } from '../useTranslation';
import { usePowerState } from './usePowerState';

/** The current result of formatHouseholdFacts. A source that is loading or has failed omits only its own facts. */
export const useHouseholdFacts = () => {
  const sources = {
    family: useFamily().data,
    supplies: useSupplySummary().data,
    powerState: usePowerState(),
  };
  return formatHouseholdFacts(sources, useTranslation());
};
