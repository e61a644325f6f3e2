import { useCallback } from 'react';
import { TIMER_CHANNEL } from '../../config/notifications';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { canAlertWhileLocked } from '../../controllers/canAlertWhileLocked';
import { useAsyncResult } from '../useAsyncResult';
import { usePermission } from '../usePermission';

/** `hasLockedAlerts` is whether timer alerts sound on a locked phone, which does not depend on `isEnabled`. */
export const useReminderSetting = () => {
  const services = useServices();
  const { isEnabled, setIsEnabled, synchronizeReminders } = useAppStore('reminders');
  const { permission, requestPermission } = usePermission('notifications');
  const readLockedAlerts = useCallback(() => canAlertWhileLocked(services, TIMER_CHANNEL), [services]);
  const { data, hasFailed } = useAsyncResult('notifications.canAlertWhileLocked', readLockedAlerts, { reloadKey: permission });

  const allowNotifications = async () => {
    await requestPermission();
    await synchronizeReminders();
  };

  return {
    isEnabled,
    setIsEnabled,
    isPermissionMissing: isEnabled && permission?.isGranted === false,
    allowNotifications,
    hasLockedAlerts: data === true && !hasFailed,
  };
};
