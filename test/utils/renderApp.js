import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import App from '../../App';
import { createFakeServices } from '../../dev/createFakeServices';
import { applyEntitlementPreset } from '../../dev/entitlementPresets';
import { createDatabase } from '../../src/db/database';
import { registerTrackRecordingTask } from '../../src/tasks/trackRecording';
import './setUpRendering';

/** React runs effects only when `act` returns, so time advances in slices no longer than this. */
const TIME_SLICE_MS = 1000;

// Importing this file puts the whole test file on fake timers.
beforeEach(() => jest.useFakeTimers({ now: new Date(2027, 2, 15, 12, 0) }));
afterEach(() => jest.clearAllTimers());

export const advanceTime = async (durationMs) => {
  let remainingMs = durationMs;
  do {
    const sliceMs = Math.min(remainingMs, TIME_SLICE_MS);
    await act(() => jest.advanceTimersByTimeAsync(sliceMs));
    remainingMs -= sliceMs;
  } while (remainingMs > 0);
};

/** Advances time until `predicate` returns a truthy value. */
export const advanceTimeUntil = async (predicate, timeoutMs = 120000) => {
  for (let elapsedMs = 0; !predicate(); elapsedMs += TIME_SLICE_MS) {
    if (elapsedMs >= timeoutMs) throw new Error(`predicate is still falsy after timeoutMs=${timeoutMs}`);
    await advanceTime(TIME_SLICE_MS);
  }
};

/** A fresh install in airplane mode, on a Spanish phone, with no permission granted. `entitlement` is a key of ENTITLEMENT_PRESETS. */
export const createTestServices = ({ entitlement } = {}) => {
  const services = createFakeServices({ sqlite3: global.sqlite3 });
  if (entitlement) applyEntitlementPreset(services, entitlement);
  return services;
};

export const renderApp = async (services = createTestServices()) => {
  const database = createDatabase(services.database);
  registerTrackRecordingTask(services, database);
  render(<App services={services} database={database} />);
  await advanceTime(0);
  return services;
};

/** Remounts the app on the same storage. */
export const restartApp = async (services) => {
  screen.unmount();
  await renderApp(services);
};

/** On iOS a tab is a button whose value is its position. */
export const getControl = (role, name) =>
  role === 'tab' && Platform.OS === 'ios'
    ? screen.getByRole('button', { name, value: { text: /^(pestaña|tab) \d/ } })
    : screen.getByRole(role, { name });

export const pressControl = async (role, name) => {
  fireEvent.press(getControl(role, name));
  await advanceTime(0);
};

export const pressButton = (name) => pressControl('button', name);

export const pressButtons = async (...names) => {
  for (const name of names) await pressButton(name);
};

export const toggleTask = (name) => pressControl('checkbox', name);

export const queryButton = (name) => screen.queryByRole('button', { name });

export const getCheckbox = (name) => screen.getByRole('checkbox', { name });

/** Runs `changeFakes`, which makes a fake emit an event, and flushes the resulting updates. */
export const emitDeviceEvent = async (changeFakes) => {
  await act(async () => changeFakes());
  await advanceTime(0);
};
