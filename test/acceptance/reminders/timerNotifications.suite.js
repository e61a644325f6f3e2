import {
  changeClock,
  HOUR_MS,
  killAndRelaunch,
  listSpokenAlerts,
  MINUTE_MS,
  openStep,
  recordInjection,
  recordSeizure,
  returnHome,
  suspendApp,
} from '../../utils/incidentActions';
import { renderAppWithReminders } from '../../utils/reminderActions';
import { advanceTime, pressButton, pressControl } from '../../utils/renderApp';
import { FAULT_MODES, injectFault } from '../../utils/serviceFaults';

let services;

const listPendingDelays = () => services.notifications.listPending().map(({ time }) => time - Date.now());

beforeEach(async () => {
  services = await renderAppWithReminders({ pantryItems: [] });
});

test.each([
  ['a seizure', recordSeizure],
  ['an injection', recordInjection],
])('%s schedules an alarm with no medical data in five minutes', async (_timerName, startTimer) => {
  await startTimer();

  expect(services.notifications.listPending()).toMatchObject([
    { time: Date.now() + 5 * MINUTE_MS, isAlarm: true, title: 'Se ha cumplido el tiempo', body: 'Abre Amparo para saber qué hacer ahora.' },
  ]);
});

test('a locked phone sounds once, and the instruction is spoken once on return', async () => {
  await recordSeizure();
  await suspendApp(services, 6 * MINUTE_MS);
  await suspendApp(services, 6 * MINUTE_MS);

  expect(services.notifications.listDelivered()).toHaveLength(1);
  expect(listPendingDelays()).toEqual([]);
  expect(listSpokenAlerts(services)).toHaveLength(1);
});

test('a relaunch keeps one alarm at the same time', async () => {
  await recordSeizure();
  await killAndRelaunch(services, 2 * MINUTE_MS);

  expect(listPendingDelays()).toEqual([3 * MINUTE_MS]);
});

test('setting the clock back does not delay it', async () => {
  await recordSeizure();
  changeClock(services, -HOUR_MS);
  await suspendApp(services, MINUTE_MS);

  expect(listPendingDelays()).toEqual([4 * MINUTE_MS]);
});

test('stopping the timer cancels it', async () => {
  await recordSeizure();
  await advanceTime(1000);
  await pressButton(/^Parar el tiempo/);

  expect(listPendingDelays()).toEqual([]);
});

test('a silence lock cancels it until the lock is released', async () => {
  await recordSeizure();
  await openStep('violence', 'send-message');
  expect(listPendingDelays()).toEqual([]);

  await returnHome();
  expect(listPendingDelays()).toEqual([5 * MINUTE_MS]);
});

test('turning reminders off does not affect it', async () => {
  await pressButton('Ajustes');
  await pressControl('switch', 'Avisos de caducidad y revisión');
  await recordSeizure();

  expect(listPendingDelays()).toEqual([5 * MINUTE_MS]);
});

test.each([
  ['the permission', () => services.permissions.setPermission('notifications', 'undetermined')],
  ['exact alarms', () => services.notifications.setAreExactAlarmsAllowed(false)],
])('without %s, a timer neither prompts nor schedules', async (_requirement, revokeRequirement) => {
  revokeRequirement();
  await recordSeizure();

  expect(services.permissions.requestedNames).toEqual([]);
  expect(listPendingDelays()).toEqual([]);
});

test('it needs no database', async () => {
  services.database.setIsFailing(true);
  await killAndRelaunch(services);
  await recordSeizure();

  expect(listPendingDelays()).toEqual([5 * MINUTE_MS]);
});

test.each(FAULT_MODES)('the alert is spoken with a %s notifications service', async (faultMode) => {
  injectFault(services, 'notifications', faultMode);
  await killAndRelaunch(services);
  await recordSeizure();
  await suspendApp(services, 5 * MINUTE_MS);

  expect(listSpokenAlerts(services)).toHaveLength(1);
});
