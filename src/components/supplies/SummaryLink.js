import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import Icon from '../Icon';
import Text from '../Text';
import Touchable from '../Touchable';

/** A full-width row of SupplySummaryCard that opens `routeName`. */
const SummaryLink = ({ icon, title, subtitle, hint = subtitle, routeName, routeParams, isWarning = false }) => {
  const navigation = useNavigation();
  const { colors } = useTheme();
  const isLargeText = useIsLargeText();

  return (
    <Touchable
      aria-label={title}
      accessibilityHint={hint}
      onPress={() => navigation.navigate(routeName, routeParams)}
      style={[styles.row, { borderColor: colors.border }]}
    >
      {!isLargeText && <Icon name={icon} color={isWarning ? 'warning' : 'primary'} />}
      <View style={styles.text}>
        <Text color={isWarning ? 'warning' : 'text'}>{title}</Text>
        {subtitle && (
          <Text variant="caption" color="textMuted">
            {subtitle}
          </Text>
        )}
      </View>
      <Icon name="chevron-right" size="sm" color="textMuted" />
    </Touchable>
  );
};

const styles = StyleSheet.create({
  row: {
    alignItems: 'center',
    borderTopWidth: 1,
    flexDirection: 'row',
    gap: SPACING.sm,
    paddingLeft: SPACING.lg,
    paddingRight: SPACING.sm,
    paddingVertical: SPACING.sm,
  },
  text: { flex: 1 },
});

export default SummaryLink;
