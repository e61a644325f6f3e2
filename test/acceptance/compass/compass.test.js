import { screen } from '@testing-library/react-native';
import { queryStep } from '../../utils/guideActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, renderApp } from '../../utils/renderApp';

const openCompass = async ({ mode = 'normal', degrees = 228, permission = 'undetermined', isDatabaseFailing = false } = {}) => {
  const services = createTestServices();
  services.heading.setMode(mode);
  services.heading.setDegrees(degrees);
  services.permissions.setPermission('location', permission);
  services.database.setIsFailing(isDatabaseFailing);
  await renderApp(services);
  await pressButton('Brújula');
  return services;
};

test('shows the degrees and the cardinal point as the phone turns', async () => {
  const { heading } = await openCompass();

  await emitDeviceEvent(() => heading.setDegrees(92));

  expect(screen.getByText('92°')).toBeOnTheScreen();
  expect(screen.getByText('este')).toBeOnTheScreen();
});

test.each([
  [359, 1, '-361deg'],
  [1, 359, '1deg'],
])('the dial takes the shorter arc from %d to %d degrees', async (degrees, nextDegrees, expectedRotation) => {
  const { heading } = await openCompass({ degrees: 180 });
  await emitDeviceEvent(() => heading.setDegrees(degrees));

  await emitDeviceEvent(() => heading.setDegrees(nextDegrees));
  await advanceTime(1000);

  expect(screen.getByTestId('compassRose', { includeHiddenElements: true })).toHaveAnimatedStyle({
    transform: [{ rotate: expectedRotation }],
  });
});

test.each(['undetermined', 'denied', 'blocked'])(
  'shows magnetic north with no prompt when location permission is %s',
  async (permission) => {
    const { permissions } = await openCompass({ permission });

    expect(screen.getByText('Norte magnético')).toBeOnTheScreen();
    expect(permissions.requestedNames).toEqual([]);
  }
);

test('switches to true north when location is granted from the screen', async () => {
  await openCompass();

  await pressButton('Permitir ubicación');

  expect(screen.getByText('Norte geográfico')).toBeOnTheScreen();
});

test('shows magnetic north when location is granted but the declination is unknown', async () => {
  await openCompass({ permission: 'granted', mode: 'noDeclination' });

  expect(screen.getByText('Norte magnético')).toBeOnTheScreen();
});

test('shows the calibration hint also when the sensor reports good accuracy', async () => {
  await openCompass();

  expect(screen.getByText(/Dibuja un 8/)).toBeOnTheScreen();
});

test('marks an uncalibrated reading as unreliable', async () => {
  await openCompass({ mode: 'uncalibrated' });

  expect(screen.getByText('≈ 228°')).toBeOnTheScreen();
  expect(screen.getByText('Poco fiable: calíbrala')).toBeOnTheScreen();
});

test('a phone with no magnetometer shows a message', async () => {
  await openCompass({ mode: 'noMagnetometer' });

  expect(screen.getByRole('alert', { name: /no tiene sensor de brújula/ })).toBeOnTheScreen();
});

test('a phone with no magnetometer offers the sun and stars guide', async () => {
  await openCompass({ mode: 'noMagnetometer' });

  await pressButton('Usar el sol o las estrellas');

  expect(queryStep('sun-and-stars', 'check-sky')).toBeOnTheScreen();
});

test('a sensor that never reports shows a message after the timeout', async () => {
  await openCompass({ mode: 'neverReports' });

  await advanceTime(5000);

  expect(screen.getByRole('alert', { name: /La brújula no responde/ })).toBeOnTheScreen();
});

test('a reading after the timeout replaces the message', async () => {
  const { heading } = await openCompass({ mode: 'neverReports' });
  await advanceTime(5000);

  await emitDeviceEvent(() => heading.setMode('normal'));

  expect(screen.getByText('228°')).toBeOnTheScreen();
});

test('a stationary phone keeps its only reading past the timeout', async () => {
  await openCompass();

  await advanceTime(6000);

  expect(screen.getByText('228°')).toBeOnTheScreen();
});

test.each(['Volver', 'El norte con sol y estrellas'])('leaving with "%s" unsubscribes from the sensor', async (buttonName) => {
  const { heading } = await openCompass();
  expect(heading.subscriberCount).toBe(1);

  await pressButton(buttonName);

  expect(heading.subscriberCount).toBe(0);
});

test('works when the database fails', async () => {
  await openCompass({ isDatabaseFailing: true });

  expect(screen.getByText('228°')).toBeOnTheScreen();
});
