/** Never prompts. An inexact alarm does not count, because a late first-aid alert misleads. */
export const canAlertWhileLocked = async ({ notifications, permissions }) =>
  (await permissions.getPermission('notifications')).isGranted && notifications.canScheduleExactAlarms();
