import { Circle, G, Path, Rect } from 'react-native-svg';
import { useSceneColors } from '../../hooks/supplies/useSceneColors';
import { useTheme } from '../../hooks/useTheme';

const STARS_PATH = 'M18 22h.1M46 40h.1M62 14h.1M122 12h.1M12 58h.1M236 12h.1M272 26h.1M292 10h.1M348 56h.1';
const CLOUDS_PATH = 'M16 38a7 7 0 0 1 2-14 11 11 0 0 1 21-3 8.5 8.5 0 0 1 8 17zM262 26a5 5 0 0 1 1-10 8 8 0 0 1 15-2 6 6 0 0 1 6 12z';

const SceneLandscape = () => {
  const { isDark } = useTheme();
  const colors = useSceneColors();

  return (
    <G>
      <Rect width={360} height={200} fill={colors.sky} />
      <Circle cx={324} cy={28} r={22} fill={colors.sun} opacity={isDark ? 0.08 : 0.3} />
      {isDark ? (
        <G>
          <Path d="M322 15a13 13 0 1 0 15 16 11 11 0 0 1-15-16z" fill={colors.sun} />
          <Path d={STARS_PATH} stroke={colors.cloud} strokeWidth={2} strokeLinecap="round" />
        </G>
      ) : (
        <G>
          <Circle cx={324} cy={28} r={14} fill={colors.sun} />
          <Path d={CLOUDS_PATH} fill={colors.cloud} />
        </G>
      )}
      <Path d="M0 108q50-24 130 10t230-22v104H0z" fill={colors.farHill} />
      <Path d="M0 150q80-26 180 0t180-14v64H0z" fill={colors.nearHill} />
      <Path d="M20 170v20M341 170v20" stroke={colors.wood} strokeWidth={4} />
      <Path d="M20 104c8 16 12 38 12 56 0 22-24 22-24 0 0-18 4-40 12-56z" fill={colors.tree} />
      <Path d="M334 176a10 10 0 0 1-3-19 10.5 10.5 0 1 1 20 0 10 10 0 0 1-3 19z" fill={colors.tree} />
      <Rect y={186} width={360} height={14} fill={colors.ground} />
    </G>
  );
};

export default SceneLandscape;
