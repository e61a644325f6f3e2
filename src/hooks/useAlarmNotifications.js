import { useEffect, useEffectEvent, useState } from 'react';
import { useServices } from '../context/ServicesContext';
import { useAppStore, useStores } from '../context/StoresContext';
import { canAlertWhileLocked } from '../controllers/canAlertWhileLocked';
import { createNotificationScheduler } from '../controllers/createNotificationScheduler';
import { selectIsSilenced } from '../stores/silenceStore';
import { useHasLaunched } from './useHasLaunched';
import { useTranslation } from './useTranslation';

/**
 * Backs each `{ id, delayMs }` of `listAlerts()` with a notification on `channel`, again whenever `alertsKey` changes. It sounds only
 * while the app is not in front, and its text has no medical data. A silence lock cancels it.
 */
export const useAlarmNotifications = (channel, listAlerts, alertsKey) => {
  const services = useServices();
  const { silence: silenceStore } = useStores();
  const [synchronizeNotifications] = useState(() => createNotificationScheduler(services, channel));
  const isSilenced = useAppStore('silence', selectIsSilenced);
  const hasLaunched = useHasLaunched();
  const translator = useTranslation();

  const listNotifications = async () => {
    const alerts = selectIsSilenced(silenceStore.getState()) ? [] : listAlerts();
    const notifications = alerts.map(({ id, delayMs }) => ({
      id,
      time: services.clock.getCurrentTime() + delayMs,
      title: translator.translate(channel.titleKey),
      body: translator.translate('reminders.timerBody'),
      payload: channel.id,
    }));
    return notifications.length > 0 && (await canAlertWhileLocked(services, channel)) ? notifications : [];
  };

  const synchronizeAlerts = useEffectEvent(() => synchronizeNotifications(listNotifications, translator));

  useEffect(() => {
    if (!hasLaunched) return undefined;
    synchronizeAlerts();
    // The clock or a permission may have changed.
    return services.appState.subscribe(() => synchronizeAlerts());
  }, [alertsKey, hasLaunched, isSilenced, services]);
};
