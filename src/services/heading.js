import { watchHeadingAsync } from 'expo-location';
import { Magnetometer } from 'expo-sensors';
import { normalizeBearing } from '../helpers/geo/bearing';

const SAMPLE_INTERVAL_MS = 100;

/** Only this exact value means unavailable: Android reports other negative headings under western declination. */
const UNAVAILABLE_TRUE_HEADING = -1;

/** expo-location's `accuracy` runs from 0 (unreliable) to 3. */
const MIN_CALIBRATED_ACCURACY = 2;

/** The range of Earth's field, with a margin. A sample outside it comes from an uncalibrated sensor or a nearby magnet. */
const MIN_FIELD_MICROTESLAS = 20;
const MAX_FIELD_MICROTESLAS = 70;

const roundBearing = (degrees) => normalizeBearing(Math.round(degrees));

const convertLocationHeading = ({ trueHeading, magHeading, accuracy }) => {
  const isTrueNorth = trueHeading !== UNAVAILABLE_TRUE_HEADING;
  return {
    degrees: roundBearing(isTrueNorth ? trueHeading : magHeading),
    isTrueNorth,
    needsCalibration: accuracy < MIN_CALIBRATED_ACCURACY,
  };
};

/** Assumes a level phone: there is no tilt compensation. */
const watchMagnetometer = (onHeading) => {
  Magnetometer.setUpdateInterval(SAMPLE_INTERVAL_MS);
  return Magnetometer.addListener(({ x, y, z }) => {
    const fieldStrength = Math.hypot(x, y, z);
    // iOS sends all-zero samples until Core Motion has calibrated the sensor.
    if (fieldStrength === 0) return;
    onHeading({
      degrees: roundBearing((Math.atan2(-x, y) * 180) / Math.PI),
      isTrueNorth: false,
      needsCalibration: fieldStrength < MIN_FIELD_MICROTESLAS || fieldStrength > MAX_FIELD_MICROTESLAS,
    });
  });
};

export const createHeadingService = ({ errorLog }) => ({
  isAvailable: () => Magnetometer.isAvailableAsync(),
  /**
   * Calls `onHeading({ degrees, isTrueNorth, needsCalibration })`, where `degrees` is an integer from 0 to 359, and returns an
   * unsubscribe function. It never prompts. Android supports one subscriber at a time.
   *
   * expo-location compensates for tilt and declination, but without permission it rejects on iOS and never emits on Android.
   * On iOS it also fails while location services are off. The magnetometer covers those cases.
   */
  watchHeading: (onHeading, { hasLocationPermission }) => {
    let isSubscribed = true;
    let magnetometerSubscription = null;
    let locationSubscription = null;
    const startMagnetometer = () => {
      if (isSubscribed) magnetometerSubscription ??= watchMagnetometer(onHeading);
    };

    if (hasLocationPermission) {
      const reportHeading = (heading) => isSubscribed && onHeading(convertLocationHeading(heading));
      const storeSubscription = (subscription) => {
        if (isSubscribed) locationSubscription = subscription;
        else subscription.remove();
      };
      const handleError = (error) => {
        errorLog.recordError('heading.watchHeading', error);
        startMagnetometer();
      };
      watchHeadingAsync(reportHeading, (reason) => handleError(new Error(reason))).then(storeSubscription, handleError);
    } else {
      startMagnetometer();
    }

    return () => {
      isSubscribed = false;
      magnetometerSubscription?.remove();
      // Synchronous: on Android, a watch that starts before this one ends emits nothing until the phone turns 2 degrees.
      locationSubscription?.remove();
    };
  },
});
