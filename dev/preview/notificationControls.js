export const NOTIFICATION_CONTROLS = [
  {
    id: 'notificationPermission',
    label: 'Notifications',
    options: { undetermined: 'Not requested', granted: 'Granted', denied: 'Denied', blocked: 'Denied permanently' },
    applyValue: ({ permissions }, value) => permissions.setPermission('notifications', value),
    isSystemSetting: true,
  },
  {
    id: 'exactAlarms',
    label: 'Exact alarms',
    options: { allowed: 'Allowed', denied: 'Not allowed' },
    applyValue: ({ notifications }, value) => notifications.setAreExactAlarmsAllowed(value === 'allowed'),
    isSystemSetting: true,
  },
];
