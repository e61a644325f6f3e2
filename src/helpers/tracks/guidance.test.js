import { toRad } from 'geolib';
import { createFixes, createNoiseSource, getOffsetPosition, interpolateRoute } from '../../../dev/simulatedWalk';
import { getShortestRotation } from '../geo/bearing';
import { updateGuidance } from './guidance';
import { createSampler, sampleFixes } from './sampler';
import { createSegments } from './segments';
import { EMPTY_LINE, extendLine } from './trackLine';

const SEEDS = Array.from({ length: 10 }, (_, index) => index + 1);
const STEP_METERS = 2;
const MAX_WALK_METERS = 3000;

/** `text` lists `east,north` corners in metres. */
const parseRoute = (text) => interpolateRoute(text.split(' ').map((corner) => corner.split(',').map(Number)));

const ROUTES = {
  corner: parseRoute('0,0 0,200 200,200'),
  crossing: parseRoute('0,0 0,300 100,300 100,200 -200,200'),
  deadEnd: parseRoute('0,0 0,400 0,200 150,200'),
  deadEndAndLoop: parseRoute('0,0 300,0 300,200 300,0 500,0 500,100 400,100 400,-150'),
  pastStart: parseRoute('0,0 0,400 0,-200'),
  doubleBack: parseRoute('0,0 0,500 6,500 6,300'),
  twoLaps: parseRoute('0,0 0,200 100,200 100,100 0,100 0,200 100,200'),
  switchback: parseRoute('0,0 200,0 200,20 0,20 0,40 200,40'),
  gap: [...parseRoute('0,0 0,200'), ...parseRoute('0,800 0,900')],
  unrecordedReturn: [...parseRoute('0,0 0,1000'), ...parseRoute('150,200 80,200')],
  longStop: [...parseRoute('0,0 0,200'), ...Array(1800).fill([0, 200]), ...parseRoute('0,200 200,200')],
};

const recordSegments = (offsets, noiseOptions) =>
  createSegments(extendLine(EMPTY_LINE, sampleFixes(createSampler(0), createFixes(offsets, noiseOptions)).points));

const getGuidance = (route, offsets) => {
  const segments = recordSegments(route);
  return offsets.reduce((previous, offset) => updateGuidance(previous, segments, getOffsetPosition(offset)), null);
};

const expectGuidance = (guidance, { status = 'onTrack', bearing, remainingMeters }) => {
  expect(guidance.status).toBe(status);
  expect(Math.abs(getShortestRotation(guidance.bearing, bearing))).toBeLessThan(25);
  expect(Math.abs(guidance.remainingMeters / remainingMeters - 1)).toBeLessThan(0.05);
};

/** Returns the distance that a user who only follows the arrow walks until arrival. */
const followArrow = (segments, startOffset, addNoise) => {
  let offset = startOffset;
  let guidance = null;
  for (let walkedMeters = 0; walkedMeters < MAX_WALK_METERS; walkedMeters += STEP_METERS) {
    guidance = updateGuidance(guidance, segments, getOffsetPosition(addNoise(offset)));
    if (guidance.status === 'arrived') return walkedMeters;
    offset = [offset[0] + STEP_METERS * Math.sin(toRad(guidance.bearing)), offset[1] + STEP_METERS * Math.cos(toRad(guidance.bearing))];
  }
  return Infinity;
};

test('off the track, targets the nearest point between two vertices', () => {
  const guidance = getGuidance(ROUTES.corner, [[-80, 120]]);

  expectGuidance(guidance, { status: 'offTrack', bearing: 90, remainingMeters: 120 });
  expect(guidance.targetMeters).toBe(80);
});

test('beside a recording gap, targets the last point recorded before it', () => {
  expectGuidance(getGuidance(ROUTES.gap, [[300, 500]]), { status: 'offTrack', bearing: 225, remainingMeters: 200 });
});

test('on the track, targets a point along it instead of the start', () => {
  expectGuidance(getGuidance(ROUTES.corner, [[150, 200]]), { bearing: 270, remainingMeters: 350 });
});

test.each([
  [25, 'onTrack'],
  [35, 'offTrack'],
])('drifting %d m from the track gives %s', (eastMeters, expectedStatus) => {
  expect(getGuidance(ROUTES.corner, parseRoute(`0,100 ${eastMeters},100`)).status).toBe(expectedStatus);
});

test('where the track reverses, leads to the start instead of the turning point', () => {
  expectGuidance(getGuidance(ROUTES.doubleBack, [[6, 300]]), { bearing: 180, remainingMeters: 300 });
});

test('at a crossing, omits the loop', () => {
  expectGuidance(getGuidance(ROUTES.crossing, parseRoute('-100,200 0,200')), { bearing: 180, remainingMeters: 200 });
});

test('follows the loop when the user walks past the crossing, as on a bridge', () => {
  expectGuidance(getGuidance(ROUTES.crossing, parseRoute('-100,200 20,200')), { bearing: 90, remainingMeters: 580 });
});

test('stays on its leg of a switchback when GPS error puts the user nearer to the next', () => {
  expectGuidance(getGuidance(ROUTES.switchback, parseRoute('40,20 80,20 120,9')), { bearing: 70, remainingMeters: 290 });
});

test('status is arrived at the end of a circular track', () => {
  expect(getGuidance(parseRoute('0,0 0,200 200,200 200,0 5,0'), [[5, 0]]).status).toBe('arrived');
});

test('targets the only point of a track', () => {
  expect(getGuidance([[0, 0]], [[0, 100]])).toMatchObject({ status: 'offTrack', bearing: expect.closeTo(180), targetMeters: 100 });
});

test.each([
  ['corner', 400],
  ['crossing', 400],
  ['deadEnd', 350],
  ['doubleBack', 300],
  ['twoLaps', 300],
  ['switchback', 640],
  ['gap', 900],
  ['unrecordedReturn', 420],
  ['longStop', 400],
])('with 3 m of noise, the arrow on the %s route reaches the start in about %d m', (routeName, expectedMeters) => {
  const route = ROUTES[routeName];
  const distances = SEEDS.map((seed) =>
    followArrow(recordSegments(route, { noiseMeters: 3, seed }), route.at(-1), createNoiseSource({ noiseMeters: 3, seed: seed + 100 }))
  );

  expect(Math.max(...distances)).toBeLessThan(expectedMeters * 1.15);
});

test.each([
  ['corner', 400],
  ['crossing', 400],
  ['deadEnd', 350],
  ['deadEndAndLoop', 550],
  ['pastStart', 200],
  ['gap', 900],
  ['unrecordedReturn', 420],
])('at the end of the %s route, remainingMeters is the %d m that the arrow leads along', (routeName, expectedMeters) => {
  const { remainingMeters } = getGuidance(ROUTES[routeName], [ROUTES[routeName].at(-1)]);

  expect(Math.abs(remainingMeters / expectedMeters - 1)).toBeLessThan(0.05);
});
