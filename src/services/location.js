import { Accuracy, getLastKnownPositionAsync, hasServicesEnabledAsync, watchPositionAsync } from 'expo-location';
import { AppState } from 'react-native';
import { getLastPlatformFix, isMissingPlayServices, watchPlatformFixes } from './platformLocation';

/** Android defaults to balanced power and a 100 m filter, and shows a dialog when network location is off. */
export const WATCH_OPTIONS = { accuracy: Accuracy.Highest, distanceInterval: 0, timeInterval: 1000, mayShowUserSettingsDialog: false };

export const convertLocation = ({ coords, timestamp }) => ({
  lat: coords.latitude,
  lon: coords.longitude,
  // Unknown accuracy is 0 on Android and negative on iOS.
  accuracyMeters: coords.accuracy > 0 ? coords.accuracy : null,
  timestamp,
});

const convertPlatformFix = ({ lat, lon, accuracyMeters, timestamp }) => ({ lat, lon, accuracyMeters, timestamp });

const subscribeToPositions = async (onPosition, onError) => {
  if (isMissingPlayServices()) return watchPlatformFixes((fix) => onPosition(convertPlatformFix(fix)));
  return watchPositionAsync(
    WATCH_OPTIONS,
    (location) => onPosition(convertLocation(location)),
    (reason) => onError(new Error(reason))
  );
};

/** Returns a stop function that is safe to call before the native subscription exists. */
const startWatch = (onPosition, onError) => {
  let isSubscribed = true;
  const reportError = (error) => {
    if (isSubscribed) onError(error);
  };
  const subscriptionPromise = subscribeToPositions((position) => isSubscribed && onPosition(position), reportError).catch(reportError);

  return () => {
    isSubscribed = false;
    subscriptionPromise.then((subscription) => subscription?.remove());
  };
};

/** No method prompts. Without permission, `getLastKnownPosition` rejects and `watchPosition` calls `onError`. */
export const createLocationService = () => ({
  isEnabled: () => hasServicesEnabledAsync(),
  getLastKnownPosition: async () => {
    if (isMissingPlayServices()) {
      const fix = await getLastPlatformFix();
      return fix && convertPlatformFix(fix);
    }
    const location = await getLastKnownPositionAsync();
    return location ? convertLocation(location) : null;
  },
  /** Returns an unsubscribe function. The watch pauses in the background, where LocationManager could keep the GPS receiver on. */
  watchPosition: (onPosition, onError) => {
    let stopWatch = startWatch(onPosition, onError);
    const pauseWatch = () => {
      stopWatch?.();
      stopWatch = null;
    };
    const appStateSubscription = AppState.addEventListener('change', (state) => {
      if (state === 'background') pauseWatch();
      else stopWatch ??= startWatch(onPosition, onError);
    });

    return () => {
      appStateSubscription.remove();
      pauseWatch();
    };
  },
});
