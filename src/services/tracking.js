import {
  ActivityType,
  hasServicesEnabledAsync,
  hasStartedLocationUpdatesAsync,
  startLocationUpdatesAsync,
  stopLocationUpdatesAsync,
} from 'expo-location';
import { defineTask } from 'expo-task-manager';
import { convertLocation, WATCH_OPTIONS } from './location';
import { isMissingPlayServices, watchPlatformFixes } from './platformLocation';

/** The system stores this name with a running task, so it must not change between releases. */
const TASK_NAME = 'track-recording';

const UPDATE_OPTIONS = {
  ...WATCH_OPTIONS,
  activityType: ActivityType.Fitness,
  // The native default is true, contrary to the documentation, and paused updates do not resume in the background.
  pausesUpdatesAutomatically: false,
  showsBackgroundLocationIndicator: true,
};

const convertFix = (location) => ({
  ...convertLocation(location),
  // Without an altitude, its accuracy is 0 or null on Android and negative on iOS.
  altitudeMeters: location.coords.altitudeAccuracy > 0 ? location.coords.altitude : null,
  // iOS reports fractions of a millisecond.
  timestamp: Math.round(location.timestamp),
});

/** Location updates that continue with the screen off. They need only the foreground permission, and no method prompts. */
export const createTrackingService = ({ errorLog }) => {
  let handleFixes = null;
  let platformSubscription = null;

  /** Network fixes between the GPS ones would add false distance. */
  const deliverPlatformFix = ({ provider, ...fix }) => provider === 'gps' && handleFixes([fix]);

  const replacePlatformSubscription = (subscription) => {
    platformSubscription?.remove();
    platformSubscription = subscription;
  };

  return {
    /** The task awaits `handler(fixes)`. An error event, such as iOS's transient kCLErrorLocationUnknown, has no fixes. */
    defineTask: (handler) => {
      handleFixes = handler;
      defineTask(TASK_NAME, async ({ data, error }) => {
        if (error) errorLog.recordError('tracking.receiveFixes', error);
        else await handleFixes(data.locations.map(convertFix));
      });
    },

    /** Starts or restarts updates. Rejects without permission, with location off, and on Android in the background. */
    startUpdates: async ({ notificationTitle, notificationBody }) => {
      // Android would register the task and never request a location.
      if (!(await hasServicesEnabledAsync())) throw new Error('Location services are disabled');
      await startLocationUpdatesAsync(TASK_NAME, { ...UPDATE_OPTIONS, foregroundService: { notificationTitle, notificationBody } });
      // Without Play services the task receives nothing, but its foreground service lets LocationManager report with the screen off.
      if (isMissingPlayServices()) replacePlatformSubscription(await watchPlatformFixes(deliverPlatformFix));
    },

    stopUpdates: async () => {
      replacePlatformSubscription(null);
      // Stopping an unregistered task rejects.
      if (await hasStartedLocationUpdatesAsync(TASK_NAME)) await stopLocationUpdatesAsync(TASK_NAME);
    },
  };
};
