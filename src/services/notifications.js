import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import { ALARM_SOUND_ID } from '../config/notifications';

const ALARM_SOUND = `${ALARM_SOUND_ID}.wav`;

/** Evaluating the library binds a dozen native modules and reads the keychain, which must not delay the first frame. */
export const loadNotifications = () => require('expo-notifications');

const getChannelOptions = ({ name, isAlarm }) => {
  const { AndroidAudioUsage, AndroidImportance } = loadNotifications();
  return isAlarm
    ? {
        name,
        importance: AndroidImportance.HIGH,
        enableVibrate: true,
        sound: ALARM_SOUND,
        audioAttributes: { usage: AndroidAudioUsage.ALARM },
      }
    : { name, importance: AndroidImportance.DEFAULT, enableVibrate: false, sound: null };
};

/** In the foreground the app speaks its own alarms, and any other notification goes silently to the system's list. */
const getForegroundBehavior = async ({ request }) => ({
  shouldShowBanner: false,
  shouldShowList: !request.content.data?.isAlarm,
  shouldPlaySound: false,
  shouldSetBadge: false,
});

/** Local notifications only. A channel is `{ id, name, isAlarm }`; only an alarm makes a sound. */
export const createNotificationsService = () => ({
  /** Without this permission, Android delivers late and the library does not report it. */
  canScheduleExactAlarms: async () => Platform.OS !== 'android' || requireNativeModule('DeviceState').canScheduleExactAlarms(),

  /** Creates or renames the channel. */
  saveChannel: async (channel) => {
    if (Platform.OS === 'android') await loadNotifications().setNotificationChannelAsync(channel.id, getChannelOptions(channel));
  },

  /** Replaces the pending notification with the same `id`. iOS truncates `time` to seconds, and rejects it if that has passed. */
  scheduleNotification: async ({ id: channelId, isAlarm }, { id, time, title, body, payload }) => {
    const { scheduleNotificationAsync, SchedulableTriggerInputTypes } = loadNotifications();
    await scheduleNotificationAsync({
      identifier: id,
      content: {
        title,
        body,
        data: { isAlarm, payload },
        sound: isAlarm && ALARM_SOUND,
        interruptionLevel: isAlarm ? 'timeSensitive' : 'active',
      },
      trigger: { type: SchedulableTriggerInputTypes.DATE, date: time, channelId },
    });
  },

  listPendingIds: async () => (await loadNotifications().getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier),

  cancelNotification: async (id) => loadNotifications().cancelScheduledNotificationAsync(id),

  /** Removes the pending and the delivered notifications. */
  deleteAllNotifications: async () => {
    await loadNotifications().cancelAllScheduledNotificationsAsync();
    await loadNotifications().dismissAllNotificationsAsync();
  },

  /** Sets the foreground behaviour, and calls `listener(payload)` once for each tap, including the one that launched the app. */
  subscribe: (listener) => {
    const library = loadNotifications();
    const handleResponse = ({ notification }) => {
      library.clearLastNotificationResponse();
      listener(notification.request.content.data?.payload);
    };

    library.setNotificationHandler({ handleNotification: getForegroundBehavior });
    const subscription = library.addNotificationResponseReceivedListener(handleResponse);
    const launchResponse = library.getLastNotificationResponse();
    if (launchResponse) handleResponse(launchResponse);
    return () => subscription.remove();
  },
});
