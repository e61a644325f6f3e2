import { useServices } from '../../context/ServicesContext';
import { useAsyncResult } from '../useAsyncResult';
import { useCurrentTime } from '../useCurrentTime';

/** Android's level listener fires only when the battery becomes low or recovers. */
const POLL_INTERVAL_MS = 60000;

/** Returns `{ percentage, isLowPowerMode }`, or null while it is unknown. */
export const usePowerState = () => {
  const { battery } = useServices();
  const { data, hasFailed } = useAsyncResult('battery.getPowerState', battery.getPowerState, {
    reloadKey: useCurrentTime(POLL_INTERVAL_MS),
  });
  return hasFailed ? null : (data ?? null);
};
