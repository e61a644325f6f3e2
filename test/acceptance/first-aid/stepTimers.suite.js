import { screen } from '@testing-library/react-native';
import { getSpokenTexts, openGuide } from '../../utils/guideActions';
import { advanceTime, emitDeviceEvent, pressButton, renderApp, restartApp } from '../../utils/renderApp';

const MINUTE_MS = 60000;

let services;

const restartAfter = async (durationMs) => {
  jest.setSystemTime(Date.now() + durationMs);
  await restartApp(services);
};

beforeEach(async () => {
  services = await renderApp();
  await openGuide('seizure');
  await pressButton('Contar cuánto dura');
});

test('a timer shows the clock time at which it started', () => {
  expect(screen.getByText('Convulsión a las 12:00')).toBeOnTheScreen();
});

test('a timer goes on after leaving the guide and restarting the app', async () => {
  await restartAfter(2 * MINUTE_MS);

  expect(screen.getByRole('timer')).toHaveTextContent('2:00');
});

test('a timer speaks its alert once, also outside the guide', async () => {
  await restartAfter(4.9 * MINUTE_MS);
  await advanceTime(30000);

  expect(getSpokenTexts(services)).toEqual([expect.stringMatching(/^Han pasado 5 minutos.*uno, uno, dos/)]);
});

test('an alert that fell due an hour before launch is not spoken', async () => {
  await restartAfter(65 * MINUTE_MS);
  await advanceTime(1000);

  expect(getSpokenTexts(services)).toEqual([]);
});

test('answering that the seizure has stopped keeps its duration', async () => {
  await advanceTime(12000);
  await pressButton('Ya ha parado');
  await advanceTime(5000);

  expect(screen.getByRole('timer')).toHaveTextContent('0:12');
});

test('stopping a timer can be undone', async () => {
  await pressButton(/^Parar el tiempo/);
  await advanceTime(3000);
  await pressButton('Deshacer');

  expect(screen.getByRole('timer')).toHaveTextContent('0:03');
});

test('a timer from the previous day is gone at launch', async () => {
  await restartAfter(25 * 60 * MINUTE_MS);

  expect(screen.queryByRole('timer')).toBeNull();
});

test('an alert that fell due while the device slept is spoken on returning to the foreground', async () => {
  jest.setSystemTime(Date.now() + 6 * MINUTE_MS);
  await emitDeviceEvent(() => services.appState.setIsForeground(true));

  expect(getSpokenTexts(services)).toEqual([expect.stringMatching(/^Han pasado 5 minutos/)]);
});

test('the screen stays awake outside the guide while an alert is pending', async () => {
  await pressButton('Volver');

  expect(services.keepAwake.activeTags.size).toBe(1);
});

test('a second seizure can be timed after the first timer stopped', async () => {
  await pressButton(/^Parar el tiempo/);
  jest.setSystemTime(Date.now() + 10 * MINUTE_MS);
  await pressButton('Contar cuánto dura');

  expect(screen.getByText('Convulsión a las 12:10')).toBeOnTheScreen();
});
