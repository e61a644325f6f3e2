import { RESERVE_CHANNEL } from '../../config/notifications';
import { useAppStore, useStores } from '../../context/StoresContext';
import { getReserveStartTime, getReserveStatus } from '../../helpers/blackout/reserve';
import { selectReserve } from '../../stores/blackoutStore';
import { useAlarmNotifications } from '../useAlarmNotifications';

const selectAlertsKey = (state) =>
  selectReserve(state) && `${getReserveStartTime(state.reserve, state.openEvent.startedAt)}/${state.reserve.durationMs}`;

const listAlerts = (state) => {
  if (!selectReserve(state)) return [];
  const { time } = state.readAnchor();
  const { pendingStages } = getReserveStatus(state.reserve, state.openEvent.startedAt, time);
  return pendingStages.map(({ id, dueAt }) => ({ id, delayMs: dueAt - time }));
};

export const useReserveNotifications = () => {
  const { blackout: blackoutStore } = useStores();
  useAlarmNotifications(RESERVE_CHANNEL, () => listAlerts(blackoutStore.getState()), useAppStore('blackout', selectAlertsKey));
};
