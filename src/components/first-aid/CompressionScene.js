import { Image } from 'expo-image';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { useStore } from 'zustand';
import { DIMMED_ILLUSTRATION_OPACITY, ILLUSTRATION_BACKGROUND, RADIUS } from '../../config/theme';
import { MOVING_LAYER_PATTERN } from '../../content/compressionScenes';
import { ILLUSTRATION_LAYERS } from '../../content/illustrations';
import { useCompressionDepth } from '../../hooks/first-aid/useCompressionDepth';
import { useTheme } from '../../hooks/useTheme';

/** A layer is twice as wide as an illustration, so that a low frame is filled too. */
const LAYER_ASPECT_RATIO = 3;

/** The rise of the moving layers, as a fraction of their height. */
const RECOIL_RATIO = 13 / 240;

/** The layers of a scene of COMPRESSION_SCENES, which press the chest on each tick of `tickStore`. `offsetX` shifts them right. */
const CompressionScene = ({ layerIds, tickStore, isAnimated, width, height, offsetX }) => {
  const { colors, isDark } = useTheme();
  const depth = useCompressionDepth(useStore(tickStore, (tick) => (isAnimated ? tick.count : null)));
  const recoilStyle = useAnimatedStyle(() => ({ transform: [{ translateY: (depth.get() - 1) * RECOIL_RATIO * height }] }));
  const layerWidth = height * LAYER_ASPECT_RATIO;
  const layerStyle = { height, left: Math.min(0, (width - layerWidth) / 2 + offsetX), position: 'absolute', width: layerWidth };

  return (
    <View aria-hidden style={[styles.frame, { height, width }]}>
      {layerIds.map((layerId) => (
        <Animated.View key={layerId} testID={layerId} style={[layerStyle, MOVING_LAYER_PATTERN.test(layerId) && recoilStyle]}>
          <Image source={ILLUSTRATION_LAYERS[layerId]} contentFit="contain" style={StyleSheet.absoluteFill} />
        </Animated.View>
      ))}
      {/* Android applies a view's opacity to each child separately, which would show the layers through each other. */}
      {isDark && <View style={[StyleSheet.absoluteFill, styles.scrim, { backgroundColor: colors.background }]} />}
    </View>
  );
};

const styles = StyleSheet.create({
  frame: { backgroundColor: ILLUSTRATION_BACKGROUND, borderRadius: RADIUS.lg, overflow: 'hidden' },
  scrim: { opacity: 1 - DIMMED_ILLUSTRATION_OPACITY },
});

export default CompressionScene;
