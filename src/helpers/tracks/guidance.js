import { getDistance, getGreatCircleBearing } from 'geolib';
import { LOOKAHEAD_METERS, MAX_JUNCTION_TURN_DEGREES, SAME_PATH_METERS } from '../../config/tracks';
import { getShortestRotation } from '../geo/bearing';
import { getPlanarDistance, projectToPlane } from './plane';
import { getPointAtOffset, listPasses } from './segments';
import { createShortcutLookup } from './shortcuts';

// Hysteresis: each status has a larger exit threshold than entry threshold, so that GPS noise does not toggle it.
const ARRIVAL_METERS = { entry: 15, exit: 30 };
const ON_TRACK_METERS = { entry: 15, exit: 30 };

const COURSE_STEP_METERS = 20;

const getTarget = (segments, pass) => getPointAtOffset(segments, pass.offset - LOOKAHEAD_METERS);

const getNearestPass = (passes) => passes.reduce((nearest, pass) => (pass.separation < nearest.separation ? pass : nearest));

/** The segment across a recording gap is not a known path, so the target is the nearest point recorded before it. */
const listPassesBeforeGap = ({ segments, passes, point, gapStartOffset }) => {
  const gapStart = getPointAtOffset(segments, gapStartOffset);
  return [...passes.filter(({ offset }) => offset < gapStartOffset), { ...gapStart, separation: getPlanarDistance(gapStart, point) }];
};

/** A gap applies until the user rejoins the track, or the line after the gap could lead them back to it. */
const listEligiblePasses = (previous, segments, point) => {
  const passes = listPasses(segments, point);
  const previousGapStartOffset = previous?.status === 'offTrack' ? previous.gapStartOffset : null;
  const gapStartOffset = previousGapStartOffset ?? getTarget(segments, getNearestPass(passes)).gapStartOffset;
  return {
    gapStartOffset,
    eligiblePasses: gapStartOffset === null ? passes : listPassesBeforeGap({ segments, passes, point, gapStartOffset }),
  };
};

const updateCourse = (course = { anchor: null, bearing: null }, position) => {
  if (!course.anchor) return { ...course, anchor: position };
  if (getDistance(course.anchor, position) < COURSE_STEP_METERS) return course;
  return { anchor: position, bearing: getGreatCircleBearing(course.anchor, position) };
};

const getStatus = (previousStatus = 'offTrack', startMeters, lineMeters) => {
  if (startMeters <= ARRIVAL_METERS[previousStatus === 'arrived' ? 'exit' : 'entry']) return 'arrived';
  return lineMeters <= ON_TRACK_METERS[previousStatus === 'offTrack' ? 'entry' : 'exit'] ? 'onTrack' : 'offTrack';
};

/**
 * The earliest of `passes` is the shortest return route: it omits loops and dead ends. Once on a pass, the user leaves it only at a
 * junction, and never by a U-turn, which would mistake the next leg of a switchback for the same path.
 */
const selectPass = ({ segments, passes, nearestPass, position, course, previous }) => {
  if (previous?.status !== 'onTrack') return passes[0];
  const maxOffsetChange = getDistance(previous.position, position) + LOOKAHEAD_METERS;
  const currentPass = passes.find(({ offset }) => Math.abs(offset - previous.offset) <= maxOffsetChange);

  const isJunction = (pass) => {
    const bearing = getGreatCircleBearing(pass, getTarget(segments, pass));
    return Math.abs(getShortestRotation(course.bearing ?? bearing, bearing)) <= MAX_JUNCTION_TURN_DEGREES;
  };
  return passes.find((pass) => pass === currentPass || isJunction(pass)) ?? nearestPass;
};

/**
 * Returns the guidance from `position` to the start of `segments`. `previous` is the last result, or null.
 * - `status` 'offTrack': `target` is the nearest point of the line. 'onTrack': LOOKAHEAD_METERS along the return route. Or 'arrived'.
 * - `bearing` and `targetMeters` lead to `target`; `remainingMeters` is measured along the track, without the loops that it omits.
 * - `gapStartOffset` is null unless the return route crosses a recording gap here.
 * - `course.bearing` is the direction of travel, or null until the user has moved.
 */
export const updateGuidance = (previous, segments, position) => {
  const origin = segments[0].start;
  const { gapStartOffset, eligiblePasses } = listEligiblePasses(previous, segments, projectToPlane(origin, position));
  const nearestPass = getNearestPass(eligiblePasses);
  const passes = eligiblePasses.filter(({ separation }) => separation <= nearestPass.separation + SAME_PATH_METERS);

  const course = updateCourse(previous?.course, position);
  const status = getStatus(previous?.status, getDistance(position, origin), nearestPass.separation);
  const isOffTrack = status === 'offTrack';
  const pass = isOffTrack
    ? passes.find((candidate) => getDistance(candidate, nearestPass) <= SAME_PATH_METERS)
    : selectPass({ segments, passes, nearestPass, position, course, previous });
  const target = isOffTrack ? nearestPass : getTarget(segments, pass);
  const getOmittedMeters = previous?.getOmittedMeters ?? createShortcutLookup(segments);

  return {
    status,
    position,
    course,
    target,
    gapStartOffset,
    getOmittedMeters,
    offset: pass.offset,
    bearing: getGreatCircleBearing(position, target),
    targetMeters: getDistance(position, target),
    remainingMeters: Math.max(0, pass.distanceM - getOmittedMeters(pass.offset)),
  };
};
