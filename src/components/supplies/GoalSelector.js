import { StyleSheet, View } from 'react-native';
import { GOAL_DAY_OPTIONS } from '../../config/household';
import { SPACING } from '../../config/theme';
import { updateHouseholdPreferences } from '../../db/householdRepository';
import { formatDayCount } from '../../helpers/supplies/supplyText';
import { useDatabaseWrite } from '../../hooks/useDatabaseWrite';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import SegmentedControl from '../SegmentedControl';
import Text from '../Text';

const GoalSelector = ({ goalDays }) => {
  const { translate } = useTranslation();
  const isNarrow = useIsNarrow();
  const runWrite = useDatabaseWrite();

  return (
    <View style={isNarrow ? styles.column : styles.row}>
      <Text variant="label" color="textMuted">
        {translate('supplies.goal')}
      </Text>
      <View style={!isNarrow && styles.fill}>
        <SegmentedControl
          label={translate('supplies.goal')}
          options={GOAL_DAY_OPTIONS.map((value) => ({ value, label: formatDayCount(value, translate) }))}
          value={goalDays}
          onChange={(value) => runWrite((connection) => updateHouseholdPreferences(connection, { goalDays: value }))}
        />
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  column: { gap: SPACING.xs },
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  fill: { flex: 1 },
});

export default GoalSelector;
