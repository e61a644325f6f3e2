import { StyleSheet, View } from 'react-native';
import { SPACING, TYPOGRAPHY } from '../../config/theme';
import { formatDuration, formatShortfall, formatSupplyTitle, SUPPLY_LABEL_KEYS } from '../../helpers/supplies/supplyText';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import DayMeter from './DayMeter';

/** The longest text, in characters, that fits half of the card in each variant. */
const MAX_DISPLAY_LENGTH = 7;
const MAX_TITLE_LENGTH = 9;

const getDurationVariant = (text, isNarrow) => {
  if (text.length > MAX_TITLE_LENGTH) return 'heading';
  return isNarrow || text.length > MAX_DISPLAY_LENGTH ? 'title' : 'display';
};

/** `supply` is the `water` or `food` of summarizeSupplies. */
const SupplyFigure = ({ supply, goalDays }) => {
  const { language, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrow = useIsNarrow();
  const { kind, amount, goalAmount } = supply;
  const isGoalMet = amount >= goalAmount;
  const durationText = formatDuration(supply, translate);
  const statusText = isGoalMet ? translate('supplies.goalMet') : formatShortfall(supply, { language, translate });

  return (
    <View accessible aria-label={`${formatSupplyTitle(supply, translate)}. ${statusText}`} style={!isLargeText && styles.column}>
      <View style={isLargeText && styles.inlineTitle}>
        <Text variant="label" color="textMuted">
          {translate(SUPPLY_LABEL_KEYS[kind])}
        </Text>
        <View style={styles.duration}>
          <Text variant={getDurationVariant(durationText, isNarrow)}>{durationText}</Text>
        </View>
      </View>
      <DayMeter supply={supply} goalDays={goalDays} />
      <Text variant="caption" color={isGoalMet ? 'primary' : 'textMuted'}>
        {statusText}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  column: { flex: 1 },
  inlineTitle: { alignItems: 'center', columnGap: SPACING.sm, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  duration: { justifyContent: 'center', minHeight: TYPOGRAPHY.display.lineHeight },
});

export default SupplyFigure;
