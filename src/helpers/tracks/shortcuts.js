import { toDeg } from 'geolib';
import { LOOKAHEAD_METERS, MAX_JUNCTION_TURN_DEGREES, SAME_PATH_METERS } from '../../config/tracks';
import { getShortestRotation } from '../geo/bearing';
import { getPlanarDistance } from './plane';

/** Consecutive samples then give the direction of Retrace's arrow. */
const STEP_METERS = LOOKAHEAD_METERS;

/** Nearby samples whose offsets differ by less are the two sides of a corner. */
const MIN_LOOP_METERS = 50;

/** Returns one array for each run between recording gaps, with a sample every STEP_METERS. */
const sampleRuns = (segments) => {
  const runs = [[]];
  let offset = 0;
  for (const { start, end, startOffset, length } of segments) {
    if (end.isAfterGap) {
      runs.push([]);
      offset = startOffset + length;
    }
    for (; offset < startOffset + length; offset += STEP_METERS) {
      const fraction = (offset - startOffset) / length;
      runs.at(-1).push({
        offset,
        x: start.x + (end.x - start.x) * fraction,
        y: start.y + (end.y - start.y) * fraction,
        distanceM: start.distanceM + (end.distanceM - start.distanceM) * fraction,
      });
    }
  }
  return runs.filter((run) => run.length > 0);
};

const getPlanarBearing = (from, to) => toDeg(Math.atan2(to.x - from.x, from.y - to.y));

/** Each step is `[from, to]`. At either end of a run a sample is undefined, and there is no turn. */
const isUTurn = (arrivalStep, departureStep) =>
  [...arrivalStep, ...departureStep].every(Boolean) &&
  Math.abs(getShortestRotation(getPlanarBearing(...arrivalStep), getPlanarBearing(...departureStep))) > MAX_JUNCTION_TURN_DEGREES;

/** Returns the earliest sample that the return route can change to when it reaches `sample` from `nextSample`, or null. */
const findJunction = (runs, sample, nextSample) => {
  for (const run of runs) {
    let index = 0;
    while (index < run.length && run[index].offset <= sample.offset - MIN_LOOP_METERS) {
      const excessMeters = getPlanarDistance(sample, run[index]) - SAME_PATH_METERS;
      if (excessMeters <= 0 && !isUTurn([nextSample, sample], [run[index], run[index - 1]])) return run[index];
      // The line needs at least excessMeters of its length to come within range.
      index += Math.max(1, Math.ceil(excessMeters / STEP_METERS));
    }
  }
  return null;
};

const findNearestSample = (samples, point) =>
  samples.reduce(
    (nearest, sample) => (getPlanarDistance(sample, point) < getPlanarDistance(nearest, point) ? sample : nearest),
    samples[0]
  );

/** Returns a function from an offset to the metres of track that the return route from it omits, by the rules of updateGuidance. */
export const createShortcutLookup = (segments) => {
  const runs = sampleRuns(segments);
  const samples = [];
  let omittedMeters = 0;

  for (const run of runs) {
    run.forEach((sample, index) => {
      const target = index === 0 ? findNearestSample(samples, sample) : findJunction(runs, sample, run[index + 1]);
      if (target) omittedMeters = target.omittedMeters + sample.distanceM - target.distanceM - getPlanarDistance(sample, target);
      sample.omittedMeters = omittedMeters;
      samples.push(sample);
    });
  }
  return (offset) => samples.findLast((sample) => sample.offset <= offset)?.omittedMeters ?? 0;
};
