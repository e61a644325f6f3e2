import { screen } from '@testing-library/react-native';
import { openStep } from '../../utils/incidentActions';
import { openPantry } from '../../utils/pantryActions';
import { editExpiryDate, listPendingDates, renderAppWithReminders } from '../../utils/reminderActions';
import { advanceTime, emitDeviceEvent, pressButton, pressButtons, pressControl, queryButton, restartApp } from '../../utils/renderApp';

let services;

beforeEach(async () => {
  services = await renderAppWithReminders({ permission: 'undetermined' });
});

test('launching with stored dates neither prompts nor schedules', () => {
  expect(services.permissions.requestedNames).toEqual([]);
  expect(listPendingDates(services)).toEqual([]);
});

test('saving a date prompts, then schedules', async () => {
  await openPantry();
  await editExpiryDate('31/12/2027');

  expect(services.permissions.requestedNames).toEqual(['notifications']);
  expect(listPendingDates(services)).toEqual(['2027-12-01', '2027-12-24']);
});

test('a denial is not followed by another prompt, even after a restart', async () => {
  services.permissions.setPromptResult('notifications', 'denied');
  await openPantry();
  await editExpiryDate('31/12/2027');
  await restartApp(services);
  await openPantry();
  await editExpiryDate('31/12/2028');

  expect(services.permissions.requestedNames).toEqual(['notifications']);
});

test('a grant in the system settings after a denial schedules on return', async () => {
  services.permissions.setPromptResult('notifications', 'denied');
  await openPantry();
  await editExpiryDate('31/12/2027');

  services.permissions.setPermission('notifications', 'granted');
  await emitDeviceEvent(() => services.appState.setIsForeground(true));

  expect(listPendingDates(services)).toEqual(['2027-12-01', '2027-12-24']);
});

test('saving a date with reminders off does not prompt', async () => {
  await pressButton('Ajustes');
  await pressControl('switch', 'Avisos de caducidad y revisión');
  await pressButton('Volver');
  await openPantry();
  await editExpiryDate('31/12/2027');

  expect(services.permissions.requestedNames).toEqual([]);
});

test('a guide that opens before the prompt suppresses it', async () => {
  const { getPermission } = services.permissions;
  services.permissions.getPermission = (name) => new Promise((resolve) => setTimeout(resolve, 1000, getPermission(name)));
  await openPantry();
  await editExpiryDate('31/12/2027');
  await openStep('seizure');
  await advanceTime(2000);

  expect(services.permissions.requestedNames).toEqual([]);
});

describe('Settings', () => {
  test('requests the missing permission, then schedules', async () => {
    await pressButtons('Ajustes', 'Permitir notificaciones');

    expect(listPendingDates(services)).toEqual(['2027-05-31', '2027-06-23']);
    expect(queryButton('Permitir notificaciones')).toBeNull();
  });

  test('opens the system settings for a blocked permission', async () => {
    services.permissions.setPermission('notifications', 'blocked');
    await pressButtons('Ajustes', 'Permitir notificaciones');

    expect(services.permissions.settingsOpenCount).toBe(1);
  });

  test.each([
    ['granted', true, 1],
    ['granted', false, 0],
    ['denied', true, 0],
  ])('with notifications %s and exact alarms %s, mentions the locked phone %i times', async (permission, isExact, expectedCount) => {
    services.permissions.setPermission('notifications', permission);
    services.notifications.setAreExactAlarmsAllowed(isExact);
    await pressButton('Ajustes');

    expect(screen.queryAllByText(/móvil bloqueado/)).toHaveLength(expectedCount);
  });
});
