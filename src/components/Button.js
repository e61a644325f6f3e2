import { StyleSheet } from 'react-native';
import { BUTTON_BORDER_WIDTH, BUTTON_COLORS, RADIUS, SPACING, TOUCH_TARGET } from '../config/theme';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useTheme } from '../hooks/useTheme';
import Icon from './Icon';
import Text from './Text';
import Touchable from './Touchable';

/** `size` is 'small' (a pill), 'regular' (the emergency touch target) or 'large' (the same, with larger text). */
const Button = ({ label, icon, variant = 'primary', size = 'regular', isIconOnly = false, style, ...touchableProps }) => {
  const { colors } = useTheme();
  const isLargeText = useIsLargeText();
  const { background, border, content } = BUTTON_COLORS[variant];

  return (
    <Touchable
      aria-label={label}
      style={[styles.button, size === 'small' && styles.small, { backgroundColor: colors[background], borderColor: colors[border] }, style]}
      {...touchableProps}
    >
      {icon && (isIconOnly || !isLargeText) && <Icon name={icon} color={content} size={size === 'small' ? 'sm' : 'md'} />}
      {!isIconOnly && (
        <Text variant={size === 'large' ? 'title' : 'label'} color={content} style={styles.label}>
          {label}
        </Text>
      )}
    </Touchable>
  );
};

const styles = StyleSheet.create({
  button: {
    alignItems: 'center',
    borderRadius: RADIUS.lg,
    borderWidth: BUTTON_BORDER_WIDTH,
    flexDirection: 'row',
    gap: SPACING.sm,
    justifyContent: 'center',
    maxWidth: '100%',
    minHeight: TOUCH_TARGET.emergency,
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.sm,
  },
  small: { borderRadius: TOUCH_TARGET.regular / 2, minHeight: TOUCH_TARGET.regular },
  label: { flexShrink: 1, textAlign: 'center' },
});

export default Button;
