import { Circle, ClipPath, Defs, G, Path, Rect } from 'react-native-svg';
import { useSceneColors } from '../../hooks/supplies/useSceneColors';

const JUG_PATH = 'M96 72h22v6c0 8 31 9 31 30v61q0 12-12 12H77q-12 0-12-12v-61c0-21 31-22 31-30z';
const EMPTY_Y = 178;
const FULL_Y = 90;

/** `fillRatio` is between 0 and 1. */
const SceneJug = ({ fillRatio }) => {
  const colors = useSceneColors();
  const surfaceY = EMPTY_Y + (FULL_Y - EMPTY_Y) * fillRatio;

  return (
    <G>
      <Defs>
        <ClipPath id="jug">
          <Path d={JUG_PATH} />
        </ClipPath>
      </Defs>
      <Path d="M118 74c22-8 34 2 26 20" fill="none" stroke={colors.water} strokeWidth={4} strokeLinecap="round" />
      <Path d={JUG_PATH} fill={colors.glass} />
      {fillRatio > 0 && (
        <G clipPath="url(#jug)">
          <G transform={`translate(62 ${surfaceY})`}>
            <Path d="M0-2q15 6 30 0t30 0 30 0v100H0z" fill={colors.wave} />
            <Path d="M0 1q15-7 30 0t30 0 30 0v100H0z" fill={colors.water} />
            <Circle cx={66} cy={20} r={3.5} fill={colors.wave} />
            <Circle cx={73} cy={32} r={2} fill={colors.wave} />
            <Circle cx={24} cy={46} r={2.5} fill={colors.wave} />
          </G>
        </G>
      )}
      <Path d="M66 112q41 7 82 0M66 160q41 7 82 0" fill="none" stroke={colors.wave} strokeWidth={2} opacity={0.6} />
      <Path d="M74 121v31" stroke={colors.cloud} strokeWidth={4} strokeLinecap="round" opacity={0.55} />
      <Path d="M107 123c5 8 10 13 10 19a10 10 0 0 1-20 0c0-6 5-11 10-19z" fill={colors.cloud} stroke={colors.wave} strokeWidth={1.5} />
      <Path d={JUG_PATH} fill="none" stroke={colors.glassEdge} strokeWidth={3} strokeLinejoin="round" />
      <Rect x={92} y={62} width={30} height={12} rx={3} fill={colors.water} />
    </G>
  );
};

export default SceneJug;
