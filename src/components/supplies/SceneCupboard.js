import { G, Path, Rect } from 'react-native-svg';
import { useSceneColors } from '../../hooks/supplies/useSceneColors';
import { PACKAGE_SHAPES } from './packageShapes';

const COLUMN_COUNT = 4;

const getSlotTransform = (index) => `translate(${196 + (index % COLUMN_COUNT) * 29} ${180 - Math.floor(index / COLUMN_COUNT) * 38})`;

/** `fillRatio` is between 0 and 1. Any stock shows one package, and only a ratio of 1 shows the last. */
const SceneCupboard = ({ fillRatio }) => {
  const colors = useSceneColors();
  const packageCount = fillRatio > 0 ? Math.max(1, Math.floor(fillRatio * PACKAGE_SHAPES.length)) : 0;

  return (
    <G>
      <Rect x={176} y={67} width={127} height={115} rx={5} fill={colors.cupboard} stroke={colors.wood} strokeWidth={4} />
      <Path d="M176 106h127M176 144h127" stroke={colors.wood} strokeWidth={4} />
      {PACKAGE_SHAPES.map((layers, index) =>
        index < packageCount ? (
          <G key={index} testID="food-package" transform={getSlotTransform(index)}>
            {layers.map(([path, colorName]) => (
              <Path key={path} d={path} fill={colors[colorName]} />
            ))}
          </G>
        ) : (
          <Path
            key={index}
            transform={getSlotTransform(index)}
            d={layers[0][0]}
            fill="none"
            stroke={colors.placeholder}
            strokeDasharray="3 2.5"
          />
        )
      )}
    </G>
  );
};

export default SceneCupboard;
