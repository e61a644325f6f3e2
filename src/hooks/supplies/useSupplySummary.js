import { readSupplySummary } from '../../db/supplySummary';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';

export const useSupplySummary = () => useDatabaseQuery(readSupplySummary, useCurrentDate());
