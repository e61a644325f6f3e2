import { screen } from '@testing-library/react-native';
import { startCompressions } from '../../utils/guideActions';
import {
  changeClock,
  HOUR_MS,
  killAndRelaunch,
  listSpokenAlerts,
  MINUTE_MS,
  openStep,
  readHandover,
  recordInjection,
  recordTourniquet,
  suspendApp,
} from '../../utils/incidentActions';
import { advanceTime, createTestServices, renderApp } from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';

let services;

beforeEach(() => {
  services = createTestServices();
});

describe.each([
  ['back', -3 * HOUR_MS, '09:00'],
  ['forward', 3 * HOUR_MS, '15:00'],
])('with the clock set %s', (_direction, changeMs, expectedTime) => {
  beforeEach(async () => {
    await renderApp(services);
    await recordInjection();
    await suspendApp(services, 2 * MINUTE_MS);
    changeClock(services, changeMs);
  });

  test('the elapsed time of a timer is unchanged', async () => {
    await advanceTime(1000);

    expect(screen.getByRole('timer')).toHaveTextContent('2:01');
  });

  test('the alert is on time after a restart', async () => {
    await killAndRelaunch(services, 3 * MINUTE_MS - 1000);
    expect(listSpokenAlerts(services)).toEqual([]);

    await advanceTime(1000);
    expect(listSpokenAlerts(services)).toHaveLength(1);
  });

  test('the handover follows the new clock and reports the change', async () => {
    await killAndRelaunch(services);

    expect(await readHandover()).toEqual([`${expectedTime}. Adrenalina inyectada. Hace 2 min`]);
    expect(screen.getByRole('alert')).toHaveTextContent(/La hora del móvil ha cambiado/);
  });
});

test('the elapsed time of CPR is unchanged when the clock is set', async () => {
  await renderApp(services);
  await startCompressions();
  await advanceTime(3000);
  changeClock(services, HOUR_MS);
  await advanceTime(2000);

  expect(screen.getByRole('timer')).toHaveTextContent('0:05');
});

test('a timer counts the time that the phone was switched off', async () => {
  await renderApp(services);
  await recordInjection();
  jest.setSystemTime(Date.now() + 3 * MINUTE_MS);
  services.uptime.rebootDevice();
  await killAndRelaunch(services, MINUTE_MS);

  expect(screen.getByRole('timer')).toHaveTextContent('4:00');
});

test.each(['database', 'uptime'])('an incident survives a restart with a failing %s service', async (serviceName) => {
  injectFault(services, serviceName, 'failing');
  await renderApp(services);
  await recordInjection();
  await killAndRelaunch(services, MINUTE_MS);

  expect(await readHandover()).toEqual(['12:00. Adrenalina inyectada. Hace 1 min']);
});

test('a read that fails at launch does not make the next write overwrite the stored incident', async () => {
  await renderApp(services);
  await recordTourniquet();
  services.keyValueStore.setIsFailing(true);
  await killAndRelaunch(services);
  services.keyValueStore.setIsFailing(false);
  await recordInjection();

  expect(await readHandover()).toHaveLength(2);
});

test.each([
  [0, '12:00'],
  [-3 * HOUR_MS, '09:00'],
])('a store that recovers after the first event keeps both incidents, with the clock changed by %i ms', async (changeMs, expectedTime) => {
  await renderApp(services);
  await recordTourniquet();
  changeClock(services, changeMs);
  services.keyValueStore.setIsFailing(true);
  await killAndRelaunch(services, 10 * MINUTE_MS);
  await recordInjection();
  services.keyValueStore.setIsFailing(false);
  await advanceTime(15000);
  await killAndRelaunch(services);
  await openStep('anaphylaxis');

  expect(await readHandover()).toEqual([expect.stringContaining('Adrenalina inyectada')]);
  expect(screen.getByRole('alert')).toHaveTextContent(`Torniquete puesto a las ${expectedTime}`, { exact: false });
});

describe('with a failing key-value store', () => {
  beforeEach(async () => {
    services.keyValueStore.setIsFailing(true);
    await renderApp(services);
    await recordInjection();
  });

  test('the handover works from memory and shows the save warning', async () => {
    expect(await readHandover()).toHaveLength(1);
    expect(screen.getByRole('alert')).toHaveTextContent(/^Apunta las horas/);
  });

  test('the incident is saved once the store recovers', async () => {
    services.keyValueStore.setIsFailing(false);
    await advanceTime(15000);
    await killAndRelaunch(services);

    expect(await readHandover()).toHaveLength(1);
  });
});
