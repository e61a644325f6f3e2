import { useEffect, useEffectEvent, useState } from 'react';
import { TIMER_CHANNEL } from '../../config/notifications';
import { useServices } from '../../context/ServicesContext';
import { useAppStore, useStores } from '../../context/StoresContext';
import { canAlertWhileLocked } from '../../controllers/canAlertWhileLocked';
import { createNotificationScheduler } from '../../controllers/createNotificationScheduler';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { selectIsSilenced } from '../../stores/silenceStore';
import { useHasLaunched } from '../useHasLaunched';
import { useTranslation } from '../useTranslation';

const getAlertId = ({ incident, timer, dueAt }) => `${incident.id}/${timer.id}/${dueAt}`;

const selectAlertIds = ({ incidents }) => listPendingAlerts(incidents).map(getAlertId).join();

/**
 * Backs each pending alert with a notification, which sounds only while the app is not in front. Its text names neither the timer nor
 * the person, so useTimerAlerts still speaks the instruction on return. A silence lock cancels it.
 */
export const useTimerNotifications = () => {
  const services = useServices();
  const { incident: incidentStore, silence: silenceStore } = useStores();
  const [synchronizeNotifications] = useState(() => createNotificationScheduler(services, TIMER_CHANNEL));
  const alertIds = useAppStore('incident', selectAlertIds);
  const isSilenced = useAppStore('silence', selectIsSilenced);
  const hasLaunched = useHasLaunched();
  const translator = useTranslation();

  const listNotifications = async () => {
    const { incidents, getTime } = incidentStore.getState();
    const alerts = selectIsSilenced(silenceStore.getState()) ? [] : listPendingAlerts(incidents);
    if (alerts.length === 0 || !(await canAlertWhileLocked(services))) return [];

    const clockOffsetMs = services.clock.getCurrentTime() - getTime();
    return alerts.map((alert) => ({
      id: getAlertId(alert),
      time: alert.dueAt + clockOffsetMs,
      title: translator.translate('reminders.timerTitle'),
      body: translator.translate('reminders.timerBody'),
      payload: TIMER_CHANNEL.id,
    }));
  };

  const synchronizeAlerts = useEffectEvent(() => synchronizeNotifications(listNotifications, translator));

  useEffect(() => {
    if (!hasLaunched) return undefined;
    synchronizeAlerts();
    // The clock or a permission may have changed.
    return services.appState.subscribe(() => synchronizeAlerts());
  }, [alertIds, hasLaunched, isSilenced, services]);
};
