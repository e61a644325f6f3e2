import { MAX_ACCURACY_METERS } from '../../config/tracks';
import { advanceOdometer, getHaversineDistance, INITIAL_ODOMETER } from './odometer';

const SAMPLE_INTERVAL_MS = 5000;
const SAMPLE_DISTANCE_METERS = 10;

const isAccurate = ({ accuracyMeters }) => accuracyMeters !== null && accuracyMeters <= MAX_ACCURACY_METERS;

/** A phone may start with a cached fix from elsewhere. Later fixes are not compared with `startedAt`, whose clock may be wrong. */
const isCached = ({ startedAt, firstFixAt }, { timestamp }) => timestamp <= firstFixAt && timestamp < startedAt - SAMPLE_INTERVAL_MS;

const isSampleDue = ({ lastPoint }, fix) => {
  if (!lastPoint) return true;
  const elapsedMs = fix.timestamp - lastPoint.t;
  return elapsedMs >= SAMPLE_INTERVAL_MS || (elapsedMs > 0 && getHaversineDistance(lastPoint, fix) >= SAMPLE_DISTANCE_METERS);
};

const addSample = (sampler, fix) => {
  const odometer = advanceOdometer(sampler.odometer, fix);
  const distanceM = Number(odometer.distanceMeters.toFixed(1));
  return { ...sampler, odometer, lastPoint: { lat: fix.lat, lon: fix.lon, alt: fix.altitudeMeters, t: fix.timestamp, distanceM } };
};

/** The sampling state of a track. It has a constant size and can be stored as JSON. */
export const createSampler = (startedAt) => ({ startedAt, firstFixAt: null, lastPoint: null, odometer: INITIAL_ODOMETER });

/**
 * `fixes` are `{ lat, lon, altitudeMeters, accuracyMeters, timestamp }`, in any order and possibly repeated.
 * Returns the `points` to store and the next `sampler`, which is `initialSampler` itself if nothing changed.
 */
export const sampleFixes = (initialSampler, fixes) => {
  const points = [];
  let sampler = initialSampler;
  for (const fix of fixes.filter(isAccurate).sort((first, second) => first.timestamp - second.timestamp)) {
    if (sampler.firstFixAt === null) sampler = { ...sampler, firstFixAt: fix.timestamp };
    if (isCached(sampler, fix) || !isSampleDue(sampler, fix)) continue;
    sampler = addSample(sampler, fix);
    points.push(sampler.lastPoint);
  }
  return { sampler, points };
};
