import { useAppStore } from '../../context/StoresContext';
import { getReserveStatus } from '../../helpers/blackout/reserve';
import { selectReserve } from '../../stores/blackoutStore';
import { useEventClock } from './useEventClock';

/** The current result of getReserveStatus, or null if the open event has no reserve. */
export const useReserveStatus = () => {
  const reserve = useAppStore('blackout', selectReserve);
  const startedAt = useAppStore('blackout', (state) => state.openEvent?.startedAt);
  const { time } = useEventClock(reserve !== null);
  return reserve && getReserveStatus(reserve, startedAt, time);
};
