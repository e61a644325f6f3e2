import simplify from 'simplify-js';
import { EMPTY_BOUNDS, extendBounds, getPlanarDistance, projectToPlane } from './plane';

const CHUNK_POINT_COUNT = 250;
const TOLERANCE_METERS = 3;

/** Consecutive points farther apart than this enclose a recording gap. */
const MIN_GAP_METERS = 100;

/**
 * A track's simplified line, in the plane of `origin`. `chunks` are arrays of vertices that no longer change, and `tail` is the
 * simplification of `pendingPoints`. Each starts with the last vertex of the one before.
 */
export const EMPTY_LINE = { origin: null, chunks: [], tail: [], pendingPoints: [], bounds: EMPTY_BOUNDS };

/** Keeps both ends of each gap. */
const simplifyPoints = (points) => {
  const runs = [[]];
  for (const point of points) {
    if (point.isAfterGap) runs.push([]);
    runs.at(-1).push(point);
  }
  return runs.flatMap((run) => simplify(run, TOLERANCE_METERS));
};

/** Appends stored `points`. Existing chunks are not simplified again, so the cost does not depend on the length of `line`. */
export const extendLine = (line, points) => {
  if (points.length === 0) return line;
  const origin = line.origin ?? points[0];
  let { chunks, bounds } = line;
  let pendingPoints = [...line.pendingPoints];

  for (const point of points) {
    const { x, y } = projectToPlane(origin, point);
    const vertex = { lat: point.lat, lon: point.lon, t: point.t, distanceM: point.distanceM, x, y };
    vertex.isAfterGap = getPlanarDistance(pendingPoints.at(-1) ?? vertex, vertex) > MIN_GAP_METERS;
    pendingPoints.push(vertex);
    bounds = extendBounds(bounds, vertex);
    if (pendingPoints.length === CHUNK_POINT_COUNT) {
      chunks = [...chunks, simplifyPoints(pendingPoints)];
      pendingPoints = [vertex];
    }
  }
  return { origin, chunks, tail: simplifyPoints(pendingPoints), pendingPoints, bounds };
};

/** Returns every vertex, `{ lat, lon, x, y, distanceM, isAfterGap }`, from start to end. */
export const listLineVertices = ({ chunks, tail }) => [...chunks, tail].flatMap((vertices, index) => vertices.slice(index === 0 ? 0 : 1));
