import { StyleSheet, View } from 'react-native';
import { MAX_TWO_LINE_HEADER_FONT_SCALE, RADIUS, SPACING, TOUCH_TARGET } from '../../config/theme';
import { getFirstClause } from '../../helpers/text/firstClause';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTheme } from '../../hooks/useTheme';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

/** The number of characters that fit two lines on a 320-point screen. */
const MAX_MESSAGE_LENGTH = 30;

/** Covers the header's title with `message`, or with its first clause if it is long, and announces all of it. */
const HeaderAlert = ({ icon, message, onPress }) => {
  const { colors } = useTheme();
  const isNarrow = useIsNarrow();
  const text = message.length > MAX_MESSAGE_LENGTH ? getFirstClause(message) : message;
  useAnnouncement(message);

  return (
    <View style={[StyleSheet.absoluteFill, styles.cover, { backgroundColor: colors.background }]}>
      <Card color="lamp" aria-label={onPress && text} onPress={onPress} style={styles.card}>
        {!isNarrow && <Icon name={icon} color="onLamp" />}
        <Text
          role="alert"
          variant="label"
          color="onLamp"
          numberOfLines={2}
          adjustsFontSizeToFit
          maxFontSizeMultiplier={MAX_TWO_LINE_HEADER_FONT_SCALE}
          style={styles.text}
        >
          {text}
        </Text>
      </Card>
    </View>
  );
};

const styles = StyleSheet.create({
  cover: { justifyContent: 'center' },
  card: {
    alignItems: 'center',
    borderRadius: RADIUS.md,
    flexDirection: 'row',
    justifyContent: 'center',
    minHeight: TOUCH_TARGET.regular,
    paddingHorizontal: SPACING.sm,
    paddingVertical: 0,
  },
  text: { flexShrink: 1 },
});

export default HeaderAlert;
