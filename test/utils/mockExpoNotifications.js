import { Platform } from 'react-native';

// Reproduces the native behaviour of expo-notifications 57.

export const AndroidAudioUsage = { ALARM: 4 };
export const AndroidImportance = { DEFAULT: 5, HIGH: 6 };
export const SchedulableTriggerInputTypes = { DATE: 'date' };

export const nativeState = {};

export const resetNativeState = () =>
  Object.assign(nativeState, { channels: {}, pending: new Map(), delivered: [], listeners: new Set(), handler: null, lastResponse: null });

export const setNotificationChannelAsync = async (channelId, options) => {
  // Android accepts only a new name for an existing channel.
  nativeState.channels[channelId] = { ...options, ...nativeState.channels[channelId], name: options.name };
};

export const scheduleNotificationAsync = async (request) => {
  const { type, date } = request.trigger;
  if (type !== SchedulableTriggerInputTypes.DATE) throw new TypeError(`Unsupported trigger type=${type}`);
  if (Platform.OS === 'ios' && Math.trunc(date / 1000) * 1000 <= Date.now()) throw new Error('time interval must be greater than 0');

  if (date < Date.now()) nativeState.pending.delete(request.identifier);
  else nativeState.pending.set(request.identifier, JSON.parse(JSON.stringify(request)));
  return request.identifier;
};

export const getAllScheduledNotificationsAsync = async () => [...nativeState.pending.values()];
export const cancelScheduledNotificationAsync = async (identifier) => void nativeState.pending.delete(identifier);
export const cancelAllScheduledNotificationsAsync = async () => nativeState.pending.clear();
export const dismissAllNotificationsAsync = async () => void nativeState.delivered.splice(0);
export const getLastNotificationResponse = () => nativeState.lastResponse;

export const clearLastNotificationResponse = () => {
  nativeState.lastResponse = null;
};

export const setNotificationHandler = (handler) => {
  nativeState.handler = handler;
};

export const addNotificationResponseReceivedListener = (listener) => {
  nativeState.listeners.add(listener);
  return { remove: () => nativeState.listeners.delete(listener) };
};

/** Delivers a pending request as the system does, and returns its notification. */
export const deliverNotification = (identifier) => {
  const notification = { date: Date.now(), request: nativeState.pending.get(identifier) };
  nativeState.pending.delete(identifier);
  nativeState.delivered.push(notification);
  return notification;
};

/** The response is stored whether or not a listener receives it. */
export const tapNotification = (notification) => {
  const response = { actionIdentifier: 'expo.modules.notifications.actions.DEFAULT', notification };
  nativeState.lastResponse = response;
  nativeState.listeners.forEach((listener) => listener(response));
};
