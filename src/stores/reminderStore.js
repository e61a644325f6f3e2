import { createStore } from 'zustand';
import { REMINDER_CHANNEL } from '../config/notifications';
import { createNotificationScheduler } from '../controllers/createNotificationScheduler';
import { readReminderSources } from '../db/reminderSources';
import { createReminderNotification } from '../helpers/reminders/reminderNotification';
import { listReminders } from '../helpers/reminders/reminderSchedule';
import { isBoolean } from '../helpers/validation/predicates';
import { createTranslator } from '../i18n/translator';
import { persistState } from './persistState';
import { selectLanguage } from './settingsStore';

/** They describe this phone, so they are not exported with the settings. */
const PERSISTED_FIELDS = { isEnabled: isBoolean, hasPrompted: isBoolean };

export const createReminderStore = (services, database, settingsStore) => {
  const { clock, errorLog, keyValueStore, permissions } = services;
  const synchronizeNotifications = createNotificationScheduler(services, REMINDER_CHANNEL);

  const createInitialState = (set, get) => {
    const listNotifications = async (translator) => {
      if (!get().isEnabled || !(await permissions.getPermission('notifications')).isGranted) return [];
      const sources = await database.runQuery(readReminderSources);
      return listReminders(sources, clock.getCurrentTime()).map((reminder) => createReminderNotification(reminder, translator));
    };

    const synchronizeReminders = () => {
      const translator = createTranslator(selectLanguage(settingsStore.getState()));
      return synchronizeNotifications(() => listNotifications(translator), translator);
    };

    return {
      isEnabled: true,
      hasPrompted: false,
      synchronizeReminders,
      setIsEnabled: (isEnabled) => set({ isEnabled }),

      /** Prompts at most once, although Android would allow a second time. `isPromptAllowed()` is read just before the prompt. */
      promptForPermission: async (isPromptAllowed) => {
        const { isGranted, canAskAgain } = await permissions.getPermission('notifications');
        if (isGranted || !canAskAgain || !get().isEnabled || get().hasPrompted || !isPromptAllowed()) return;
        set({ hasPrompted: true });
        await permissions.requestPermission('notifications');
        await synchronizeReminders();
      },
    };
  };

  return createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'reminders', fields: PERSISTED_FIELDS }));
};
