import pTimeout from 'p-timeout';
import { PROCESSING_TIMEOUT_MS } from '../config/timeouts';
import { createTaskQueue } from '../helpers/async/taskQueue';

/** iOS truncates a time to seconds and rejects one that has passed. */
const MIN_LEAD_TIME_MS = 1500;

/**
 * Returns `synchronizeNotifications(listNotifications, translator)`, which makes the pending notifications of `channel` equal to the
 * result of `listNotifications()`. Calls run in order and never reject. If `listNotifications` fails, the pending ones stay.
 * A listed notification whose time has passed is left as it is, because Android may deliver it late.
 */
export const createNotificationScheduler = ({ clock, errorLog, notifications }, channel) => {
  const enqueueTask = createTaskQueue();
  const idPrefix = `${channel.id}/`;

  const replaceNotifications = async (listNotifications, { translate }) => {
    const expectedNotifications = (await listNotifications()).map((notification) => ({ ...notification, id: idPrefix + notification.id }));
    const isObsolete = (pendingId) => pendingId.startsWith(idPrefix) && expectedNotifications.every(({ id }) => id !== pendingId);

    for (const id of (await notifications.listPendingIds()).filter(isObsolete)) await notifications.cancelNotification(id);
    if (expectedNotifications.length > 0) await notifications.saveChannel({ ...channel, name: translate(channel.nameKey) });
    // Pending ones too: a force stop clears Android's alarms but not the library's list, and iOS stores a delay instead of a time.
    for (const notification of expectedNotifications) {
      if (notification.time - clock.getCurrentTime() >= MIN_LEAD_TIME_MS) await notifications.scheduleNotification(channel, notification);
    }
  };

  return (listNotifications, translator) =>
    enqueueTask(() => pTimeout(replaceNotifications(listNotifications, translator), { milliseconds: PROCESSING_TIMEOUT_MS })).catch(
      (error) => errorLog.recordError(`notifications.${channel.id}`, error)
    );
};
