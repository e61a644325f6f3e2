import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { RADIUS, SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import IconButton from '../IconButton';
import Text from '../Text';

/** A labelled integer between `min` and `max`. */
const StepperRow = ({ label, hint, labelVariant = 'label', value, min, max, onChange }) => {
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();

  const renderButton = (icon, labelKey, nextValue) => (
    <IconButton
      isRepeatable
      icon={icon}
      color="primary"
      label={translate(labelKey, { label })}
      disabled={nextValue < min || nextValue > max}
      onPress={() => {
        onChange(nextValue);
        AccessibilityInfo.announceForAccessibility(`${label}: ${nextValue}`);
      }}
    />
  );

  return (
    <View style={[styles.container, !isLargeText && styles.row]}>
      <View style={!isLargeText && styles.fill}>
        <Text variant={labelVariant}>{label}</Text>
        {hint && (
          <Text variant="caption" color="textMuted">
            {hint}
          </Text>
        )}
      </View>
      <View style={[styles.row, styles.stepper, { backgroundColor: colors.primarySurface }]}>
        {renderButton('minus', 'household.decrement', value - 1)}
        <Text variant="label" style={styles.value}>
          {value}
        </Text>
        {renderButton('plus', 'household.increment', value + 1)}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: SPACING.sm },
  row: { alignItems: 'center', flexDirection: 'row' },
  fill: { flex: 1 },
  stepper: { borderRadius: RADIUS.pill, justifyContent: 'space-between' },
  value: { fontVariant: ['tabular-nums'], minWidth: SPACING.xl, textAlign: 'center' },
});

export default StepperRow;
