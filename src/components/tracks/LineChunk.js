import { memo } from 'react';
import { Path } from 'react-native-svg';

const GAP_OPACITY = 0.3;

const formatPath = (vertices, isMove) =>
  vertices.map((vertex, index) => `${index === 0 || isMove(vertex) ? 'M' : 'L'}${vertex.x.toFixed(1)} ${vertex.y.toFixed(1)}`).join('');

/** Inherits its stroke. A recording gap is drawn with lower opacity. */
const LineChunk = ({ vertices }) => (
  <>
    <Path testID="trackChunk" d={formatPath(vertices, (vertex) => vertex.isAfterGap)} fill="none" />
    {vertices.some((vertex) => vertex.isAfterGap) && (
      <Path d={formatPath(vertices, (vertex) => !vertex.isAfterGap)} fill="none" strokeOpacity={GAP_OPACITY} />
    )}
  </>
);

export default memo(LineChunk);
