import { Circle, G, Path, Rect } from 'react-native-svg';
import { useSceneColors } from '../../hooks/supplies/useSceneColors';

const SceneHouse = () => {
  const colors = useSceneColors();

  return (
    <G>
      <Path d="M84 50V24h18v22z" fill={colors.wood} />
      <Rect x={80} y={19} width={26} height={7} rx={2} fill={colors.roof} />
      <Path d="M42 186V60l138-44 138 44v126z" fill={colors.wall} stroke={colors.wallEdge} strokeWidth={5} />
      <Circle cx={180} cy={47} r={24} fill={colors.lamp} opacity={0.12} />
      <Circle cx={180} cy={47} r={14} fill={colors.lamp} opacity={0.22} />
      <Circle cx={180} cy={47} r={5} fill={colors.lamp} />
      <Path d="M179 18h2v17a12 11 0 0 1 11 11h-24a12 11 0 0 1 11-11z" fill={colors.roof} />
      <Path d="M28 64l152-49 152 49" fill="none" stroke={colors.roof} strokeWidth={11} strokeLinecap="round" strokeLinejoin="round" />
      <Rect x={34} y={183} width={292} height={7} rx={3} fill={colors.wood} />
    </G>
  );
};

export default SceneHouse;
