import { StyleSheet, useWindowDimensions } from 'react-native';
import { RADIUS, SPACING, TOUCH_TARGET } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import Icon from '../Icon';
import Text from '../Text';
import Touchable from '../Touchable';

const WINDOW_HEIGHT_FRACTION = 0.2;

const ACTIVE_COLORS = { background: 'lamp', border: 'lampBorder', content: 'onLamp' };
const INACTIVE_COLORS = { background: 'primary', border: 'primary', content: 'onPrimary' };

/** A tool's main control, large enough to press without looking. `isCompact` leaves space for the keyboard. */
const MainControl = ({ label, icon, isActive, isCompact = false, ...touchableProps }) => {
  const { colors } = useTheme();
  const { height } = useWindowDimensions();
  const isRow = useIsLargeText() || isCompact;
  const { background, border, content } = isActive ? ACTIVE_COLORS : INACTIVE_COLORS;
  const layoutStyle = isRow ? styles.row : { minHeight: height * WINDOW_HEIGHT_FRACTION };

  return (
    <Touchable
      aria-label={label}
      style={[styles.control, layoutStyle, { backgroundColor: colors[background], borderColor: colors[border] }]}
      {...touchableProps}
    >
      <Icon name={icon} size={isRow ? 'lg' : 'xl'} color={content} />
      <Text variant="title" color={content} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  control: {
    alignItems: 'center',
    borderRadius: 2 * RADIUS.lg,
    borderWidth: 3,
    gap: SPACING.sm,
    justifyContent: 'center',
    padding: SPACING.sm,
  },
  row: { flexDirection: 'row', minHeight: TOUCH_TARGET.emergency + SPACING.xl },
  label: { flexShrink: 1, textAlign: 'center' },
});

export default MainControl;
