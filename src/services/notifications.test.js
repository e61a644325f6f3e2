import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import {
  AndroidAudioUsage,
  deliverNotification,
  nativeState,
  resetNativeState,
  tapNotification,
} from '../../test/utils/mockExpoNotifications';
import { createNotificationsService } from './notifications';

jest.mock('expo', () => ({ requireNativeModule: jest.fn() }));
jest.mock('expo-notifications', () => require('../../test/utils/mockExpoNotifications'));

const SILENT_CHANNEL = { id: 'reminders', name: 'Recordatorios', isAlarm: false };
const ALARM_CHANNEL = { id: 'timers', name: 'Avisos de tiempo', isAlarm: true };
const NOTIFICATION = { id: 'first', time: Date.parse('2100-01-01'), title: 'Title', body: 'Body', payload: 'pantry' };

const service = createNotificationsService();

const scheduleAndDeliver = async (channel = SILENT_CHANNEL) => {
  await service.scheduleNotification(channel, NOTIFICATION);
  return deliverNotification(NOTIFICATION.id);
};

beforeEach(() => void resetNativeState());
afterEach(() => jest.restoreAllMocks());

test.each([
  [SILENT_CHANNEL, { sound: false, interruptionLevel: 'active' }],
  [ALARM_CHANNEL, { sound: 'alarm.wav', interruptionLevel: 'timeSensitive' }],
])('schedules on %j with %j', async (channel, expectedContent) => {
  await service.scheduleNotification(channel, NOTIFICATION);

  expect(nativeState.pending.get('first')).toMatchObject({
    content: { title: 'Title', body: 'Body', ...expectedContent },
    trigger: { date: NOTIFICATION.time, channelId: channel.id },
  });
});

test('cancels only the notification with the given id', async () => {
  for (const id of ['first', 'second']) await service.scheduleNotification(SILENT_CHANNEL, { ...NOTIFICATION, id });

  await service.cancelNotification('first');

  expect(await service.listPendingIds()).toEqual(['second']);
});

test('deletes pending and delivered notifications', async () => {
  await scheduleAndDeliver();
  await service.scheduleNotification(SILENT_CHANNEL, NOTIFICATION);

  await service.deleteAllNotifications();

  expect([...nativeState.pending, ...nativeState.delivered]).toEqual([]);
});

test.each([
  [SILENT_CHANNEL, true],
  [ALARM_CHANNEL, false],
])('in the foreground, %j has no banner or sound, and shouldShowList is %s', async (channel, shouldShowList) => {
  service.subscribe(jest.fn());

  const behavior = await nativeState.handler.handleNotification(await scheduleAndDeliver(channel));

  expect(behavior).toEqual({ shouldShowBanner: false, shouldPlaySound: false, shouldSetBadge: false, shouldShowList });
});

describe('subscribe', () => {
  test('reports the tap that launched the app once', async () => {
    const listener = jest.fn();
    tapNotification(await scheduleAndDeliver());

    service.subscribe(listener)();
    service.subscribe(listener);

    expect(listener.mock.calls).toEqual([['pantry']]);
  });

  test('does not repeat a received tap to the next subscriber', async () => {
    const listener = jest.fn();
    const unsubscribe = service.subscribe(listener);
    tapNotification(await scheduleAndDeliver());

    unsubscribe();
    service.subscribe(listener);

    expect(listener.mock.calls).toEqual([['pantry']]);
  });

  test('reports nothing after unsubscribing', async () => {
    const listener = jest.fn();
    service.subscribe(listener)();

    tapNotification(await scheduleAndDeliver());

    expect(listener).not.toHaveBeenCalled();
  });
});

test('iOS needs no permission for exact alarms', async () => {
  jest.replaceProperty(Platform, 'OS', 'ios');

  expect(await service.canScheduleExactAlarms()).toBe(true);
});

describe('on Android', () => {
  beforeEach(() => void jest.replaceProperty(Platform, 'OS', 'android'));

  test.each([true, false])('canScheduleExactAlarms returns the native value %s', async (isAllowed) => {
    requireNativeModule.mockReturnValue({ canScheduleExactAlarms: () => isAllowed });

    expect(await service.canScheduleExactAlarms()).toBe(isAllowed);
  });

  test.each([
    [SILENT_CHANNEL, { sound: null, enableVibrate: false }],
    [ALARM_CHANNEL, { sound: 'alarm.wav', audioAttributes: { usage: AndroidAudioUsage.ALARM } }],
  ])('creates %j with %j', async (channel, expectedOptions) => {
    await service.saveChannel(channel);

    expect(nativeState.channels[channel.id]).toMatchObject({ name: channel.name, ...expectedOptions });
  });
});
