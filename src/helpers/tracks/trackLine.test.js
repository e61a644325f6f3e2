import { getOffsetPosition, interpolateRoute } from '../../../dev/simulatedWalk';
import { KILOMETER_ROUTE } from '../../../test/utils/trackRoutes';
import { EMPTY_LINE, extendLine, listLineVertices } from './trackLine';

const createPoints = (stepMeters) => interpolateRoute(KILOMETER_ROUTE, stepMeters).map(getOffsetPosition);

test('keeps only the corners of a noiseless route', () => {
  expect(listLineVertices(extendLine(EMPTY_LINE, createPoints(6)))).toMatchObject(KILOMETER_ROUTE.map(getOffsetPosition));
});

test('gives the same line one point at a time as in one call', () => {
  const points = createPoints(1);

  expect(points.reduce((line, point) => extendLine(line, [point]), EMPTY_LINE)).toEqual(extendLine(EMPTY_LINE, points));
});

test('reuses the finished chunks when a point is added', () => {
  const line = extendLine(EMPTY_LINE, createPoints(1));

  expect(line.chunks).toHaveLength(4);
  expect(extendLine(line, [getOffsetPosition([510, 300])]).chunks).toBe(line.chunks);
});

test('keeps both ends of a recording gap on a straight line', () => {
  const points = [0, 10, 20, 400, 410, 420].map((northMeters) => getOffsetPosition([0, northMeters]));

  expect(listLineVertices(extendLine(EMPTY_LINE, points)).map((vertex) => vertex.isAfterGap)).toEqual([false, false, true, false]);
});
