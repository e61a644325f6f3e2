import { StyleSheet, View } from 'react-native';
import { RADIUS, SCRIM_COLOR, SPACING } from '../../config/theme';
import { useTheme } from '../../hooks/useTheme';

/** Marks the target area by dimming the rest of the viewfinder. The whole photo is read. */
const ScanFrame = () => {
  const { colors } = useTheme();
  return <View style={[styles.frame, { borderColor: colors.lamp }]} />;
};

const styles = StyleSheet.create({
  frame: { borderRadius: RADIUS.lg, borderWidth: 3, boxShadow: `0 0 0 600px ${SCRIM_COLOR}`, height: 136, marginHorizontal: SPACING.xl },
});

export default ScanFrame;
