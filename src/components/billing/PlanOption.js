import { StyleSheet, View } from 'react-native';
import { PLANS } from '../../config/billing';
import { RADIUS, SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

const PlanOption = ({ product, savingsPercent, isSelected, onPress }) => {
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const name = translate(PLANS[product.planId].nameKey);
  const period = translate(PLANS[product.planId].periodKey);
  const trial = product.trialDays > 0 && translate('billing.trial', product);
  const savings = savingsPercent > 0 && translate('billing.savings', { percent: savingsPercent });

  return (
    <Card
      role="radio"
      aria-checked={isSelected}
      aria-label={[name, `${product.displayPrice} ${period}`, trial, savings].filter(Boolean).join(', ')}
      color={isSelected ? 'primarySurface' : 'surface'}
      onPress={onPress}
      style={[styles.option, !isLargeText && styles.row, isSelected && { borderColor: colors.primary }]}
    >
      <View style={[styles.row, !isLargeText && styles.fill]}>
        <Icon name={isSelected ? 'check-circle' : 'circle-outline'} color={isSelected ? 'primary' : 'textMuted'} />
        <View style={styles.fill}>
          <View style={styles.nameRow}>
            <Text variant="label">{name}</Text>
            {savings && (
              <View style={[styles.badge, { backgroundColor: colors.lamp }]}>
                <Text variant="caption" color="onLamp">
                  {savings}
                </Text>
              </View>
            )}
          </View>
          {trial && (
            <Text variant="caption" color="textMuted">
              {trial}
            </Text>
          )}
        </View>
      </View>
      <View style={styles.price}>
        <Text variant="heading">{product.displayPrice}</Text>
        <Text variant="caption" color="textMuted">
          {period}
        </Text>
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  option: { borderWidth: 2, paddingHorizontal: SPACING.md, paddingVertical: SPACING.sm },
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm },
  fill: { flex: 1 },
  nameRow: { alignItems: 'center', columnGap: SPACING.sm, flexDirection: 'row', flexWrap: 'wrap' },
  badge: { borderRadius: RADIUS.md, maxWidth: '100%', paddingHorizontal: SPACING.sm },
  price: { alignItems: 'flex-end' },
});

export default PlanOption;
