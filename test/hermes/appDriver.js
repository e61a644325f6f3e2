import { AppRegistry } from 'react-native';
import App from '../../App';
import { createFakeServices } from '../../dev/createFakeServices';
import { applyEntitlementPreset } from '../../dev/entitlementPresets';
import { createDatabase } from '../../src/db/database';
import { registerTrackRecordingTask } from '../../src/tasks/trackRecording';
import { findView, getScreenText } from './nativeViews';

const ROOT_TAG = 1;

/** Longer than a double tap, which the app counts as one press. */
const ACTION_INTERVAL_MS = 500;

let errorLog;

export const closeApp = () => {
  globalThis.RN$stopSurface(ROOT_TAG);
  return jest.advanceTimersByTimeAsync(0);
};

/** Throws if the app has logged an error, as it does for each error screen and each error that it catches. */
export const advanceTime = async (durationMs) => {
  await jest.advanceTimersByTimeAsync(durationMs);
  if (errorLog.listEntries().length > 0) throw new Error(`The error log is not empty: ${JSON.stringify(errorLog.listEntries())}`);
};

export const advanceTimeUntil = async (predicate, timeoutMs = 120000) => {
  for (let elapsedMs = 0; !predicate(); elapsedMs += ACTION_INTERVAL_MS) {
    if (elapsedMs >= timeoutMs) throw new Error(`predicate is still falsy after timeoutMs=${timeoutMs}. Screen: ${getScreenText()}`);
    await advanceTime(ACTION_INTERVAL_MS);
  }
};

/** Mounts the app with React Native's production renderer. The other options are those of `createFakeServices`. */
export const launchApp = async ({ entitlement, ...initialState } = {}) => {
  jest.useFakeTimers({ now: new Date(2027, 2, 15, 12, 0) });
  const services = createFakeServices({ sqlite3: globalThis.sqlite3, ...initialState });
  ({ errorLog } = services);
  if (entitlement) applyEntitlementPreset(services, entitlement);
  const database = createDatabase(services.database);
  registerTrackRecordingTask(services, database);
  AppRegistry.registerComponent('main', () => App);
  AppRegistry.runApplication('main', { rootTag: ROOT_TAG, fabric: true, initialProps: { services, database } });
  await advanceTime(ACTION_INTERVAL_MS);
  return { services, database };
};

const dispatchEvent = (view, eventType, nativeEvent) => globalThis.nativeViews.dispatchEvent(view, eventType, nativeEvent);

/** Taps each control in turn. A label is a string or a RegExp. */
export const pressControls = async (...labels) => {
  for (const label of labels) {
    const view = findView(label);
    const touch = { identifier: 0, target: view.tag, pageX: 0, pageY: 0, timestamp: Date.now() };
    dispatchEvent(view, 'topTouchStart', { ...touch, touches: [touch], changedTouches: [touch] });
    dispatchEvent(view, 'topTouchEnd', { ...touch, touches: [], changedTouches: [touch] });
    await advanceTime(ACTION_INTERVAL_MS);
  }
};

export const fillFields = async (textsByLabel) => {
  for (const [label, text] of Object.entries(textsByLabel)) {
    dispatchEvent(findView(label), 'topChange', { text, eventCount: 1 });
    await advanceTime(ACTION_INTERVAL_MS);
  }
};
