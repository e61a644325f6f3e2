import { Accuracy, getLastKnownPositionAsync, hasServicesEnabledAsync, watchPositionAsync } from 'expo-location';
import { flushPromises } from '../../test/utils/flushPromises';
import { changeAppState } from '../../test/utils/mockAppState';
import { mockPlatformLocation } from '../../test/utils/mockPlatformLocation';
import { createLocationService } from './location';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), requireOptionalNativeModule: jest.fn() }));
jest.mock('expo-location', () => ({
  Accuracy: jest.requireActual('expo-location').Accuracy,
  getLastKnownPositionAsync: jest.fn(),
  hasServicesEnabledAsync: jest.fn(),
  watchPositionAsync: jest.fn(),
}));

const POSITION = { lat: 39.42814, lon: -0.41765, accuracyMeters: 12, timestamp: 1800000000000 };

const location = createLocationService();

const createNativeLocation = (accuracy = 12) => ({
  coords: { latitude: 39.42814, longitude: -0.41765, accuracy, altitude: 22 },
  timestamp: 1800000000000,
});

const startWatch = (subscriptionPromise = Promise.resolve({ remove: jest.fn() })) => {
  watchPositionAsync.mockReturnValue(subscriptionPromise);
  const onPosition = jest.fn();
  const onError = jest.fn();
  const unsubscribe = location.watchPosition(onPosition, onError);
  const [options, emitLocation, emitError] = watchPositionAsync.mock.lastCall;
  return { onPosition, onError, unsubscribe, options, emitLocation, emitError };
};

test('reports that location services are off', async () => {
  hasServicesEnabledAsync.mockResolvedValue(false);

  expect(await location.isEnabled()).toBe(false);
});

describe('getLastKnownPosition', () => {
  test('converts the native location', async () => {
    getLastKnownPositionAsync.mockResolvedValue(createNativeLocation());

    expect(await location.getLastKnownPosition()).toEqual(POSITION);
  });

  test('resolves null when the phone has no fix', async () => {
    getLastKnownPositionAsync.mockResolvedValue(null);

    expect(await location.getLastKnownPosition()).toBeNull();
  });

  test.each([0, -1, null])('converts the unknown accuracy %p to null', async (accuracy) => {
    getLastKnownPositionAsync.mockResolvedValue(createNativeLocation(accuracy));

    expect((await location.getLastKnownPosition()).accuracyMeters).toBeNull();
  });
});

describe('watchPosition', () => {
  test('requests every fix at the highest accuracy without the Android settings dialog', () => {
    expect(startWatch().options).toMatchObject({ accuracy: Accuracy.Highest, distanceInterval: 0, mayShowUserSettingsDialog: false });
  });

  test('reports each native location as a position', () => {
    const { onPosition, emitLocation } = startWatch();

    emitLocation(createNativeLocation());

    expect(onPosition).toHaveBeenCalledWith(POSITION);
  });

  test('calls onError when the subscription is rejected', async () => {
    const error = new Error('Not authorized to use location services');
    const { onError } = startWatch(Promise.reject(error));

    await flushPromises();

    expect(onError).toHaveBeenCalledWith(error);
  });

  test('wraps the reason string of an iOS stream failure in an Error', () => {
    const { onError, emitError } = startWatch();

    emitError('Location services are disabled');

    expect(onError).toHaveBeenCalledWith(new Error('Location services are disabled'));
  });

  test('removes a native subscription that resolves after unsubscribe', async () => {
    const subscription = { remove: jest.fn() };
    const { unsubscribe } = startWatch(flushPromises().then(() => subscription));

    unsubscribe();
    await flushPromises();

    expect(subscription.remove).toHaveBeenCalledTimes(1);
  });

  test('calls no callback after unsubscribe when the native subscription never resolves', () => {
    const { onPosition, onError, unsubscribe, emitLocation, emitError } = startWatch(new Promise(() => {}));

    unsubscribe();
    emitLocation(createNativeLocation());
    emitError('Location is unavailable');

    expect(onPosition).not.toHaveBeenCalled();
    expect(onError).not.toHaveBeenCalled();
  });
});

test('does not start LocationManager on Android with Play services', async () => {
  const platformLocation = mockPlatformLocation({ hasPlayServices: true });

  startWatch();
  await flushPromises();

  expect(platformLocation.isUpdating()).toBe(false);
});

describe('on Android without Play services', () => {
  const GPS_FIX = { ...POSITION, provider: 'gps', altitudeMeters: 22 };

  const startPlatformWatch = async () => {
    const callbacks = { onPosition: jest.fn(), onError: jest.fn() };
    const unsubscribe = location.watchPosition(callbacks.onPosition, callbacks.onError);
    await flushPromises();
    return { ...callbacks, unsubscribe };
  };

  // LocationModule.kt converts the failure of the last location to null, and ignores the failure of an update request.
  beforeEach(() => {
    getLastKnownPositionAsync.mockResolvedValue(null);
    watchPositionAsync.mockResolvedValue({ remove: jest.fn() });
  });

  test('getLastKnownPosition resolves the newest fix of any provider', async () => {
    const networkFix = { ...GPS_FIX, provider: 'network', lat: 40, timestamp: POSITION.timestamp + 1 };
    mockPlatformLocation({ lastKnownFixes: [GPS_FIX, networkFix] });

    expect(await location.getLastKnownPosition()).toEqual({ ...POSITION, lat: 40, timestamp: networkFix.timestamp });
  });

  test('getLastKnownPosition resolves null when no provider has a fix', async () => {
    mockPlatformLocation();

    expect(await location.getLastKnownPosition()).toBeNull();
  });

  test('watchPosition reports each fix of LocationManager', async () => {
    const { emitFix } = mockPlatformLocation();
    const { onPosition } = await startPlatformWatch();

    emitFix(GPS_FIX);

    expect(onPosition.mock.calls).toEqual([[POSITION]]);
  });

  test('watchPosition calls onError without permission', async () => {
    mockPlatformLocation({ hasPermission: false });
    const { onError } = await startPlatformWatch();

    expect(onError).toHaveBeenCalledWith(new Error('SecurityException'));
  });

  test('updates continue until the last watch ends', async () => {
    const { isUpdating } = mockPlatformLocation();
    const watches = [await startPlatformWatch(), await startPlatformWatch()];
    const updatingStates = [];

    for (const { unsubscribe } of watches) {
      unsubscribe();
      await flushPromises();
      updatingStates.push(isUpdating());
    }

    expect(updatingStates).toEqual([true, false]);
  });

  test('updates pause while the app is in the background', async () => {
    const { isUpdating } = mockPlatformLocation();
    await startPlatformWatch();

    await changeAppState('background');
    expect(isUpdating()).toBe(false);

    await changeAppState('active');
    expect(isUpdating()).toBe(true);
  });
});
