import { REFRESH_INTERVAL_MS } from '../../config/blackout';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { useCurrentTime } from '../useCurrentTime';

/** Returns `{ time, wallTime }` for this render. `time` is on the open event's timeline, and equals `wallTime` if none is open. */
export const useEventClock = (isActive = true) => {
  const { clock } = useServices();
  const { openEvent, readAnchor } = useAppStore('blackout');
  useCurrentTime(REFRESH_INTERVAL_MS, isActive);
  const wallTime = clock.getCurrentTime();
  return openEvent ? readAnchor() : { time: wallTime, wallTime };
};
