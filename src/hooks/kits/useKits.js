import { listKits } from '../../db/kitListRepository';
import { readSupplySummary } from '../../db/supplySummary';
import { addKitProgress } from '../../helpers/kits/kitProgress';
import { useCurrentDate } from '../useCurrentDate';
import { useDatabaseQuery } from '../useDatabaseQuery';

/** Resolves to `kits`, results of addKitProgress, and the `supplySummary` whose water they count. */
export const readKits = async (connection, currentDate) => {
  const supplySummary = await readSupplySummary(connection, currentDate);
  const { waterLitres } = supplySummary;
  return { supplySummary, kits: (await listKits(connection)).map((kit) => addKitProgress(kit, { currentDate, waterLitres })) };
};

/** Returns `{ kits, hasFailed }`. `kits` is undefined until the first successful query. */
export const useKits = () => {
  const { data, hasFailed } = useDatabaseQuery(readKits, useCurrentDate());
  return { kits: data?.kits, hasFailed };
};
