import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';
import { DIMMED_ILLUSTRATION_OPACITY, ILLUSTRATION_ASPECT_RATIO, ILLUSTRATION_BACKGROUND, RADIUS } from '../config/theme';
import { ILLUSTRATIONS } from '../content/illustrations';
import { useTheme } from '../hooks/useTheme';

/** Hidden from screen readers, because the text beside it says the same. It fills its container's width unless `height` is given. */
const Illustration = ({ illustrationId, isThumbnail = false, height, style }) => {
  const { isDark } = useTheme();

  return (
    <Image
      aria-hidden
      source={ILLUSTRATIONS[illustrationId]}
      recyclingKey={illustrationId}
      contentFit="contain"
      style={[styles.image, isThumbnail && styles.thumbnail, height && [styles.centered, { height }], isDark && styles.dimmed, style]}
    />
  );
};

const styles = StyleSheet.create({
  image: { aspectRatio: ILLUSTRATION_ASPECT_RATIO, backgroundColor: ILLUSTRATION_BACKGROUND, borderRadius: RADIUS.lg, width: '100%' },
  thumbnail: { borderRadius: RADIUS.md, width: 96 },
  centered: { alignSelf: 'center', maxWidth: '100%', width: 'auto' },
  dimmed: { opacity: DIMMED_ILLUSTRATION_OPACITY },
});

export default Illustration;
