import { Platform } from 'react-native';
import { nativeState, resetNativeState } from '../../test/utils/mockExpoNotifications';
import { REMINDER_CHANNEL, TIMER_CHANNEL } from '../config/notifications';
import { PROCESSING_TIMEOUT_MS } from '../config/timeouts';
import { createTranslator } from '../i18n/translator';
import { createClockService } from '../services/clock';
import { createNotificationsService } from '../services/notifications';
import { createNotificationScheduler } from './createNotificationScheduler';

jest.mock('expo-notifications', () => require('../../test/utils/mockExpoNotifications'));

const TRANSLATOR = createTranslator('es');

const services = { clock: createClockService(), errorLog: { recordError: jest.fn() }, notifications: createNotificationsService() };
const synchronizeReminders = createNotificationScheduler(services, REMINDER_CHANNEL);

const createNotification = (id, delayMs = 60000) => ({ id, time: Date.now() + delayMs, title: 'Title', body: 'Body' });
const setReminders = (...notifications) => synchronizeReminders(async () => notifications, TRANSLATOR);
const getPendingIds = () => [...nativeState.pending.keys()];

beforeEach(() => {
  jest.useFakeTimers({ now: Date.parse('2027-03-15T12:00:00.100Z') });
  jest.replaceProperty(Platform, 'OS', 'ios');
  jest.clearAllMocks();
  resetNativeState();
});

test('cancels the notifications that are no longer listed', async () => {
  await setReminders(createNotification('a'), createNotification('b'));
  await setReminders(createNotification('b'), createNotification('c'));

  expect(getPendingIds()).toEqual(['reminders/b', 'reminders/c']);
});

test('keeps the notifications of another channel', async () => {
  await createNotificationScheduler(services, TIMER_CHANNEL)(async () => [createNotification('a')], TRANSLATOR);
  await setReminders();

  expect(getPendingIds()).toEqual(['timers/a']);
});

test('creates the Android channel with its translated name', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await setReminders(createNotification('a'));

  expect(nativeState.channels.reminders.name).toBe('Recordatorios');
});

test.each([-1000, 800])('skips a notification with delayMs=%i, which iOS would reject', async (delayMs) => {
  await setReminders(createNotification('a', delayMs), createNotification('b'));

  expect(getPendingIds()).toEqual(['reminders/b']);
});

test('keeps an overdue notification that the system has not delivered yet', async () => {
  const notification = createNotification('a');
  await setReminders(notification);
  jest.setSystemTime(notification.time + 60000);

  await setReminders(notification);

  expect(getPendingIds()).toEqual(['reminders/a']);
});

test('applies concurrent calls in order', async () => {
  await Promise.all([setReminders(createNotification('a'), createNotification('b')), setReminders()]);

  expect(getPendingIds()).toEqual([]);
});

test('logs a call that hangs, and runs the next', async () => {
  synchronizeReminders(() => new Promise(() => {}), TRANSLATOR);
  setReminders(createNotification('a'));
  await jest.advanceTimersByTimeAsync(PROCESSING_TIMEOUT_MS);

  expect(getPendingIds()).toEqual(['reminders/a']);
  expect(services.errorLog.recordError).toHaveBeenCalledWith('notifications.reminders', expect.any(Error));
});
