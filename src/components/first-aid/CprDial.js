import { StyleSheet, View } from 'react-native';
import Animated, { interpolate, useAnimatedStyle } from 'react-native-reanimated';
import Svg, { Circle } from 'react-native-svg';
import { COMPRESSIONS_PER_CYCLE } from '../../config/metronome';
import { RADIUS } from '../../config/theme';
import { useCompressionDepth } from '../../hooks/first-aid/useCompressionDepth';
import { useTheme } from '../../hooks/useTheme';
import Icon from '../Icon';
import PanelText from './PanelText';

const RING_RADIUS = 47;
const RING_LENGTH = 2 * Math.PI * RING_RADIUS;
const RING_PROPS = { cx: 50, cy: 50, r: RING_RADIUS, fill: 'none', strokeWidth: 6, transform: 'rotate(-90 50 50)' };

const RINGED_DISC_RATIO = 0.83;
const SYMBOL_RATIO = 0.58;
const RELEASED_SCALE = 0.8;

/**
 * A disc that scales up on each change of `count`, and shows it or `icon`. With `hasRing`, a ring fills as the breaths approach.
 * `color` and `symbolColor` are keys of the theme's colours.
 */
const CprDial = ({ size, count, icon, hasRing, color, symbolColor }) => {
  const { colors } = useTheme();
  const depth = useCompressionDepth(count);
  const pulseStyle = useAnimatedStyle(() => ({ transform: [{ scale: interpolate(depth.get(), [0, 1], [RELEASED_SCALE, 1]) }] }));
  const discSize = hasRing ? size * RINGED_DISC_RATIO : size;
  const symbolSize = Math.round(discSize * SYMBOL_RATIO);

  return (
    <View aria-hidden style={[styles.dial, { height: size, width: size }]}>
      {hasRing && (
        <Svg width={size} height={size} viewBox="0 0 100 100" style={StyleSheet.absoluteFill}>
          <Circle {...RING_PROPS} stroke={colors[color]} strokeOpacity={0.3} />
          <Circle {...RING_PROPS} stroke={colors[color]} strokeDasharray={[(count / COMPRESSIONS_PER_CYCLE) * RING_LENGTH, RING_LENGTH]} />
        </Svg>
      )}
      <Animated.View
        testID="cprPulse"
        style={[styles.disc, { backgroundColor: colors[color], height: discSize, width: discSize }, pulseStyle]}
      />
      {icon ? (
        <Icon name={icon} size={symbolSize} color={symbolColor} />
      ) : (
        <PanelText testID="compressionCount" fontSize={symbolSize} color={symbolColor}>
          {count}
        </PanelText>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  dial: { alignItems: 'center', justifyContent: 'center' },
  disc: { borderRadius: RADIUS.pill, position: 'absolute' },
});

export default CprDial;
