import { watchHeadingAsync } from 'expo-location';
import { Magnetometer } from 'expo-sensors';
import { flushPromises } from '../../test/utils/flushPromises';
import { createHeadingService } from './heading';

jest.mock('expo-location', () => ({ watchHeadingAsync: jest.fn() }));
jest.mock('expo-sensors', () => ({ Magnetometer: { addListener: jest.fn(), isAvailableAsync: jest.fn(), setUpdateInterval: jest.fn() } }));

const errorLog = { recordError: jest.fn() };
const heading = createHeadingService({ errorLog });

const emitSample = (sample) => Magnetometer.addListener.mock.lastCall[0](sample);
const emitLocationHeading = (fields) => watchHeadingAsync.mock.lastCall[0]({ trueHeading: 91, magHeading: 95, accuracy: 3, ...fields });

const startWatch = (hasLocationPermission, subscriptionPromise = Promise.resolve({ remove: jest.fn() })) => {
  const magnetometerSubscription = { remove: jest.fn() };
  const onHeading = jest.fn();
  Magnetometer.addListener.mockReturnValue(magnetometerSubscription);
  watchHeadingAsync.mockReturnValue(subscriptionPromise);
  return { onHeading, magnetometerSubscription, unsubscribe: heading.watchHeading(onHeading, { hasLocationPermission }) };
};

beforeEach(() => jest.clearAllMocks());

test('reports a phone with no magnetometer', async () => {
  Magnetometer.isAvailableAsync.mockResolvedValue(false);

  expect(await heading.isAvailable()).toBe(false);
});

describe('with location permission', () => {
  test.each([
    ['prefers trueHeading', {}, { degrees: 91, isTrueNorth: true, needsCalibration: false }],
    ['uses magHeading when trueHeading is -1', { trueHeading: -1 }, { degrees: 95, isTrueNorth: false }],
    ['normalizes a negative trueHeading from western declination', { trueHeading: -3.2 }, { degrees: 357, isTrueNorth: true }],
    ['rounds 359.6 degrees to 0', { trueHeading: 359.6 }, { degrees: 0 }],
    ['needs calibration at low accuracy', { accuracy: 1 }, { needsCalibration: true }],
  ])('%s', (_name, fields, expected) => {
    const { onHeading } = startWatch(true);

    emitLocationHeading(fields);

    expect(onHeading).toHaveBeenCalledWith(expect.objectContaining(expected));
  });

  test('reads the magnetometer when the subscription is rejected', async () => {
    const { onHeading } = startWatch(true, Promise.reject(new Error('Location services are disabled')));

    await flushPromises();
    emitSample({ x: 0, y: -25, z: -37 });

    expect(onHeading).toHaveBeenCalledWith({ degrees: 180, isTrueNorth: false, needsCalibration: false });
  });

  test('reads the magnetometer when the iOS stream fails', () => {
    startWatch(true);

    watchHeadingAsync.mock.lastCall[1]('Heading updates not available');

    expect(Magnetometer.addListener).toHaveBeenCalledTimes(1);
  });

  test('records the reason of an iOS stream failure', () => {
    startWatch(true);

    watchHeadingAsync.mock.lastCall[1]('Heading updates not available');

    expect(errorLog.recordError).toHaveBeenCalledWith('heading.watchHeading', new Error('Heading updates not available'));
  });

  test('does not start the magnetometer for a rejection after unsubscribe', async () => {
    startWatch(true, Promise.reject(new Error('Location services are disabled'))).unsubscribe();

    await flushPromises();

    expect(Magnetometer.addListener).not.toHaveBeenCalled();
  });

  test('removes the native subscription before unsubscribe returns', async () => {
    const subscription = { remove: jest.fn() };
    const { unsubscribe } = startWatch(true, Promise.resolve(subscription));
    await flushPromises();

    unsubscribe();

    expect(subscription.remove).toHaveBeenCalledTimes(1);
  });

  test('removes a native subscription that resolves after unsubscribe', async () => {
    const subscription = { remove: jest.fn() };
    const subscriptionPromise = flushPromises().then(() => subscription);

    startWatch(true, subscriptionPromise).unsubscribe();
    await flushPromises();

    expect(subscription.remove).toHaveBeenCalledTimes(1);
  });
});

describe('without location permission', () => {
  test('does not call expo-location', () => {
    startWatch(false);

    expect(watchHeadingAsync).not.toHaveBeenCalled();
  });

  test.each([
    [0, 25, 0],
    [-25, 0, 90],
    [0, -25, 180],
    [25, 0, 270],
  ])('converts the field x=%d, y=%d to %d degrees', (x, y, degrees) => {
    const { onHeading } = startWatch(false);

    emitSample({ x, y, z: -37 });

    expect(onHeading).toHaveBeenCalledWith({ degrees, isTrueNorth: false, needsCalibration: false });
  });

  test('discards an all-zero sample', () => {
    const { onHeading } = startWatch(false);

    emitSample({ x: 0, y: 0, z: 0 });

    expect(onHeading).not.toHaveBeenCalled();
  });

  test.each([8, 300])('needs calibration in a field of %d microteslas', (y) => {
    const { onHeading } = startWatch(false);

    emitSample({ x: 0, y, z: 0 });

    expect(onHeading).toHaveBeenCalledWith(expect.objectContaining({ needsCalibration: true }));
  });

  test('removes the listener on unsubscribe', () => {
    const { magnetometerSubscription, unsubscribe } = startWatch(false);

    unsubscribe();

    expect(magnetometerSubscription.remove).toHaveBeenCalledTimes(1);
  });
});
