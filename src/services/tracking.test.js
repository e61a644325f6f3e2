import * as Location from 'expo-location';
import { defineTask } from 'expo-task-manager';
import { mockPlatformLocation } from '../../test/utils/mockPlatformLocation';
import { createTrackingService } from './tracking';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), requireOptionalNativeModule: jest.fn() }));
jest.mock('expo-task-manager', () => ({ defineTask: jest.fn() }));
jest.mock('expo-location', () => {
  const { Accuracy, ActivityType } = jest.requireActual('expo-location');
  const taskNames = new Set();
  return {
    Accuracy,
    ActivityType,
    hasServicesEnabledAsync: jest.fn(async () => true),
    hasStartedLocationUpdatesAsync: async (taskName) => taskNames.has(taskName),
    startLocationUpdatesAsync: jest.fn(async (taskName) => void taskNames.add(taskName)),
    stopLocationUpdatesAsync: async (taskName) => {
      if (!taskNames.delete(taskName)) throw new Error(`Task '${taskName}' not found`);
    },
  };
});

const NOTIFICATION = { notificationTitle: 'Grabando tu ruta', notificationBody: 'Abre Amparo' };
const errorLog = { recordError: jest.fn() };
const tracking = createTrackingService({ errorLog });

const createNativeLocation = (altitudeAccuracy) => ({
  coords: { latitude: 39.42814, longitude: -0.41765, accuracy: 12, altitude: 22, altitudeAccuracy },
  timestamp: 1800000000000.25,
});

const runTask = async (event, handleFixes = jest.fn()) => {
  tracking.defineTask(handleFixes);
  await defineTask.mock.lastCall[1](event);
  return handleFixes;
};

afterEach(() => tracking.stopUpdates());

describe('the task', () => {
  test('converts each location, with an integer timestamp', async () => {
    const handleFixes = await runTask({ data: { locations: [createNativeLocation(4)] }, error: null });

    expect(handleFixes).toHaveBeenCalledWith([
      { lat: 39.42814, lon: -0.41765, accuracyMeters: 12, altitudeMeters: 22, timestamp: 1800000000000 },
    ]);
  });

  test.each([0, -1, null])('has no altitude when altitudeAccuracy is %p', async (altitudeAccuracy) => {
    const handleFixes = await runTask({ data: { locations: [createNativeLocation(altitudeAccuracy)] }, error: null });

    expect(handleFixes.mock.lastCall[0][0].altitudeMeters).toBeNull();
  });

  test('records an error event and delivers no fixes', async () => {
    const error = { code: 0, message: 'kCLErrorDomain error 0' };

    expect(await runTask({ data: null, error })).not.toHaveBeenCalled();
    expect(errorLog.recordError).toHaveBeenLastCalledWith('tracking.receiveFixes', error);
  });

  test('settles with handleFixes', async () => {
    const handleFixes = jest.fn().mockRejectedValue(new Error('disk is full'));

    await expect(runTask({ data: { locations: [] }, error: null }, handleFixes)).rejects.toThrow('disk is full');
  });
});

describe('startUpdates', () => {
  test('requests every fix for the defined task, unpaused and in a foreground service', async () => {
    tracking.defineTask(jest.fn());
    await tracking.startUpdates(NOTIFICATION);

    expect(Location.startLocationUpdatesAsync.mock.lastCall).toMatchObject([
      defineTask.mock.lastCall[0],
      {
        accuracy: Location.Accuracy.Highest,
        distanceInterval: 0,
        timeInterval: 1000,
        pausesUpdatesAutomatically: false,
        showsBackgroundLocationIndicator: true,
        foregroundService: NOTIFICATION,
      },
    ]);
  });

  test('rejects when location services are off', async () => {
    Location.hasServicesEnabledAsync.mockResolvedValueOnce(false);

    await expect(tracking.startUpdates(NOTIFICATION)).rejects.toThrow('disabled');
  });
});

describe('stopUpdates', () => {
  test('unregisters the task', async () => {
    await tracking.startUpdates(NOTIFICATION);
    await tracking.stopUpdates();

    expect(await Location.hasStartedLocationUpdatesAsync(Location.startLocationUpdatesAsync.mock.lastCall[0])).toBe(false);
  });

  test('resolves when the task is not registered', async () => {
    await expect(tracking.stopUpdates()).resolves.toBeUndefined();
  });
});

describe('on Android without Play services', () => {
  const FIX = { lat: 39.42814, lon: -0.41765, accuracyMeters: 12, altitudeMeters: 22, timestamp: 1800000000000 };

  let handleFixes;
  let platformLocation;

  beforeEach(async () => {
    handleFixes = jest.fn();
    platformLocation = mockPlatformLocation();
    tracking.defineTask(handleFixes);
    await tracking.startUpdates(NOTIFICATION);
  });

  test('starts the task for its foreground service', async () => {
    expect(await Location.hasStartedLocationUpdatesAsync(defineTask.mock.lastCall[0])).toBe(true);
  });

  test('delivers only the GPS fixes of LocationManager', () => {
    platformLocation.emitFix({ ...FIX, provider: 'network', lat: 40 });
    platformLocation.emitFix({ ...FIX, provider: 'gps' });

    expect(handleFixes.mock.calls).toEqual([[[FIX]]]);
  });

  test('delivers each fix once after a restart', async () => {
    await tracking.startUpdates(NOTIFICATION);

    platformLocation.emitFix({ ...FIX, provider: 'gps' });

    expect(handleFixes).toHaveBeenCalledTimes(1);
  });

  test('stopUpdates stops LocationManager', async () => {
    await tracking.stopUpdates();

    expect(platformLocation.isUpdating()).toBe(false);
  });
});
