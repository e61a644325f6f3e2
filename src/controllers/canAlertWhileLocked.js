/** Whether a notification of `channel` can sound on a locked phone. Never prompts. */
export const canAlertWhileLocked = async ({ notifications, permissions }, channel) => {
  const { isGranted } = await permissions.getPermission('notifications');
  return isGranted && (!channel.requiresExactAlarms || notifications.canScheduleExactAlarms());
};
