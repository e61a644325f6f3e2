import { TIMER_CHANNEL } from '../../config/notifications';
import { useAppStore, useStores } from '../../context/StoresContext';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { useAlarmNotifications } from '../useAlarmNotifications';

const getAlertId = ({ incident, timer, dueAt }) => `${incident.id}/${timer.id}/${dueAt}`;

const selectAlertIds = ({ incidents }) => listPendingAlerts(incidents).map(getAlertId).join();

const listAlerts = ({ incidents, getTime }) =>
  listPendingAlerts(incidents).map((alert) => ({ id: getAlertId(alert), delayMs: alert.dueAt - getTime() }));

/** A notification names neither the timer nor the person, so useTimerAlerts still speaks the instruction on return. */
export const useTimerNotifications = () => {
  const { incident: incidentStore } = useStores();
  useAlarmNotifications(TIMER_CHANNEL, () => listAlerts(incidentStore.getState()), useAppStore('incident', selectAlertIds));
};
