/** A channel's sound cannot change once Android has created it, so a change of `isAlarm` needs a new `id`. */
export const REMINDER_CHANNEL = { id: 'reminders', nameKey: 'reminders.title', isAlarm: false };

/** A first-aid alert that arrives late misleads. */
export const TIMER_CHANNEL = {
  id: 'timers',
  nameKey: 'reminders.timerChannel',
  titleKey: 'reminders.timerTitle',
  isAlarm: true,
  requiresExactAlarms: true,
};

/** A reserve's warning is still true when it arrives late, and Android 14 denies exact alarms by default. */
export const RESERVE_CHANNEL = {
  id: 'reserve',
  nameKey: 'blackout.title',
  titleKey: 'blackout.reserveNotificationTitle',
  isAlarm: true,
  requiresExactAlarms: false,
};

/** A WAV file of assets/sounds/, which app.json copies into both native projects. */
export const ALARM_SOUND_ID = 'alarm';

export const EXPIRY_LEAD_DAYS = [7, 30];

export const KIT_REVIEW_INTERVAL_MONTHS = 6;

/** Five years of reviews, for a user who does not open the app. */
export const KIT_REVIEW_COUNT = 10;

/** In the phone's time zone. */
export const REMINDER_HOUR = 10;

/** iOS keeps 64 pending requests. The remainder is reserved for timer alerts. */
export const MAX_REMINDER_COUNT = 50;

/** The lists that have reminders. */
export const REMINDER_LISTS = {
  pantry: { routeName: 'Pantry', titleKey: 'reminders.pantryTitle' },
  kits: { routeName: 'Kits', titleKey: 'reminders.kitsTitle' },
};

/** While one of these is in the stack, reminders neither navigate nor prompt. */
export const EMERGENCY_ROUTE_NAMES = [
  'Blackout',
  'EmergencyCall',
  'Flashlight',
  'Guide',
  'Handover',
  'HelpMessage',
  'Morse',
  'RedLight',
  'Retrace',
  'Situations',
  'SosLight',
  'Whistle',
];
