import { getPlanarDistance } from './plane';
import { listLineVertices } from './trackLine';

/** An offset is a length in metres along the line, from its start. A line of one vertex has one segment of length 0. */
export const createSegments = (line) => {
  const vertices = listLineVertices(line);
  let endOffset = 0;
  return (vertices.length === 1 ? vertices : vertices.slice(1)).map((end, index) => {
    const segment = { start: vertices[index], end, startOffset: endOffset, length: getPlanarDistance(vertices[index], end) };
    endOffset += segment.length;
    return segment;
  });
};

/** `gapStartOffset` is null unless the point lies in a recording gap. */
const interpolatePoint = ({ start, end, startOffset, length }, fraction) => {
  const interpolateField = (name) => start[name] + (end[name] - start[name]) * fraction;
  return {
    lat: interpolateField('lat'),
    lon: interpolateField('lon'),
    x: interpolateField('x'),
    y: interpolateField('y'),
    distanceM: interpolateField('distanceM'),
    offset: startOffset + length * fraction,
    gapStartOffset: end.isAfterGap && fraction > 0 && fraction < 1 ? startOffset : null,
  };
};

const getNearestFraction = ({ start, end, length }, { x, y }) => {
  if (length === 0) return 1;
  const fraction = ((x - start.x) * (end.x - start.x) + (y - start.y) * (end.y - start.y)) / length ** 2;
  return Math.min(1, Math.max(0, fraction));
};

/** An `offset` of 0 or less gives the start. */
export const getPointAtOffset = (segments, offset) => {
  const segment = segments.findLast(({ startOffset }) => startOffset < offset);
  return segment ? interpolatePoint(segment, (offset - segment.startOffset) / segment.length) : interpolatePoint(segments[0], 0);
};

/** Returns one point for each time that the line passes `point`, earliest first: the local minima of their distance, `separation`. */
export const listPasses = (segments, point) => {
  const passes = [];
  let wasApproaching = true;
  segments.forEach((segment, index) => {
    const fraction = getNearestFraction(segment, point);
    const isApproaching = fraction === 1 && index < segments.length - 1;
    if (!isApproaching && (fraction > 0 || wasApproaching)) {
      const pass = interpolatePoint(segment, fraction);
      passes.push({ ...pass, separation: getPlanarDistance(pass, point) });
    }
    wasApproaching = isApproaching;
  });
  return passes;
};
