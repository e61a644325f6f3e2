import { StyleSheet, View } from 'react-native';
import { RADIUS } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import Text from '../Text';

const DIAMETER = 44;

/** The first character of `text` in a circle. With large text it renders nothing, to leave the width to the label. */
const Avatar = ({ text }) => {
  const { colors } = useTheme();
  if (useIsLargeText()) return null;

  return (
    <View aria-hidden style={[styles.circle, { backgroundColor: colors.primarySurface }]}>
      <Text variant="heading" color="primary" maxFontSizeMultiplier={1}>
        {[...text.toUpperCase()][0]}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  circle: { alignItems: 'center', borderRadius: RADIUS.pill, height: DIAMETER, justifyContent: 'center', width: DIAMETER },
});

export default Avatar;
