import { createEmitter } from './createEmitter';

/** A notification is delivered once the clock reaches its time, whether or not the app runs. */
export const createFakeNotificationsService = ({ clock }) => {
  const taps = createEmitter();
  let notifications = [];
  let areExactAlarmsAllowed = true;
  let unhandledTap = null;

  const isPending = ({ time }) => time > clock.getCurrentTime();
  const listPending = () => notifications.filter(isPending).sort((first, second) => first.time - second.time);
  const removePending = (id) => {
    notifications = notifications.filter((notification) => notification.id !== id || !isPending(notification));
  };

  return {
    canScheduleExactAlarms: async () => areExactAlarmsAllowed,
    saveChannel: async () => {},
    scheduleNotification: async ({ isAlarm }, notification) => {
      if (!isPending(notification)) throw new Error(`time=${notification.time} has passed`);
      removePending(notification.id);
      notifications.push({ ...notification, isAlarm });
    },
    listPendingIds: async () => listPending().map(({ id }) => id),
    cancelNotification: async (id) => removePending(id),
    deleteAllNotifications: async () => {
      notifications = [];
    },
    subscribe: (listener) => {
      const handleTap = ({ payload }) => {
        unhandledTap = null;
        listener(payload);
      };
      if (unhandledTap) handleTap(unhandledTap);
      return taps.subscribe(handleTap);
    },
    listPending,
    listDelivered: () => notifications.filter((notification) => !isPending(notification)),
    tapNotification: (notification) => {
      unhandledTap = notification;
      taps.emit(notification);
    },
    setAreExactAlarmsAllowed: (isAllowed) => {
      areExactAlarmsAllowed = isAllowed;
    },
  };
};
