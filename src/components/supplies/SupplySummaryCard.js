import { StyleSheet, View } from 'react-native';
import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { SPACING } from '../../config/theme';
import { formatMembers } from '../../helpers/household/householdText';
import { formatCount, formatDayCount, formatItemNames } from '../../helpers/supplies/supplyText';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import HouseholdQuestion from '../household/HouseholdQuestion';
import GoalSelector from './GoalSelector';
import KitWaterLink from './KitWaterLink';
import SummaryActions from './SummaryActions';
import SummaryLink from './SummaryLink';
import SupplyFigure from './SupplyFigure';
import SupplyScene from './SupplyScene';

/** `summary` is the data of useSupplySummary. */
const SupplySummaryCard = ({ summary }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { water, food, foodDaysWithCooking, goalDays, household, isQuestionDismissed, measurements } = summary;
  const cookingText = translate('supplies.withCooking', { days: formatDayCount(foodDaysWithCooking, translate) });

  return (
    <Card style={styles.card}>
      <SupplyScene water={water} food={food} />
      <View style={styles.body}>
        <View style={isLargeText ? styles.stackedFigures : styles.figures}>
          <SupplyFigure supply={water} goalDays={goalDays} />
          <SupplyFigure supply={food} goalDays={goalDays} />
        </View>
        <GoalSelector goalDays={goalDays} />
        <SummaryActions />
      </View>
      {household || isQuestionDismissed ? (
        <SummaryLink
          icon="home-heart"
          title={translate('supplies.forHousehold', { members: formatMembers(household ?? DEFAULT_HOUSEHOLD, translate) })}
          hint={translate('supplies.editHousehold')}
          routeName="HouseholdForm"
        />
      ) : (
        <HouseholdQuestion style={styles.question} />
      )}
      <KitWaterLink />
      {measurements.incomplete.length > 0 && (
        <SummaryLink
          isWarning
          icon="help-circle-outline"
          title={formatCount(measurements.incomplete.length, ['supplies.uncountedOne', 'supplies.uncountedMany'], translate)}
          subtitle={formatItemNames(measurements.incomplete, translate)}
          routeName="SupplyDetails"
        />
      )}
      <SummaryLink
        icon="calculator-variant-outline"
        title={translate('supplies.details')}
        subtitle={foodDaysWithCooking > food.dayCount ? cookingText : undefined}
        routeName="SupplyDetails"
      />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: 0, overflow: 'hidden', padding: 0 },
  body: { gap: SPACING.md, padding: SPACING.lg },
  figures: { flexDirection: 'row', gap: SPACING.xl },
  stackedFigures: { gap: SPACING.xs },
  question: { borderRadius: 0 },
});

export default SupplySummaryCard;
