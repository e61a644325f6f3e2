import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING } from '../../config/theme';
import { useSceneColors } from '../../hooks/supplies/useSceneColors';
import { useTheme } from '../../hooks/useTheme';

/** One segment for each day of the goal. */
const DayMeter = ({ supply, goalDays }) => {
  const { colors } = useTheme();
  const fillColor = useSceneColors()[supply.kind];

  const getFillPercent = (dayIndex) => 100 * Math.min(1, Math.max(0, supply.amount / supply.dailyAmount - dayIndex));

  return (
    <View style={styles.meter}>
      {Array.from({ length: goalDays }, (_, dayIndex) => (
        <View key={dayIndex} style={[styles.segment, { backgroundColor: colors.border }]}>
          <View style={{ backgroundColor: fillColor, width: `${getFillPercent(dayIndex)}%` }} />
        </View>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  meter: { flexDirection: 'row', gap: SPACING.xs / 2, marginVertical: SPACING.xs },
  segment: { borderRadius: RADIUS.pill, flex: 1, flexDirection: 'row', height: SPACING.sm, overflow: 'hidden' },
});

export default DayMeter;
