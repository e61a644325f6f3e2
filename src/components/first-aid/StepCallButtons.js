import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING } from '../../config/theme';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import CallButtons from '../emergency-call/CallButtons';

/** One red bar, split in two where there are two numbers. A label that names a country leaves no space for icons. */
const StepCallButtons = () => {
  const { isNumberAssumed } = useEmergencyNumber();

  return (
    <View testID="stepCallButtons" style={styles.bar}>
      <CallButtons size="regular" variant="emergency" icon={isNumberAssumed ? null : 'phone'} style={styles.segment} />
    </View>
  );
};

const styles = StyleSheet.create({
  bar: { borderRadius: RADIUS.lg, flexDirection: 'row', gap: 2, overflow: 'hidden' },
  segment: { borderRadius: 0, flexGrow: 1, flexShrink: 1, minWidth: '34%', paddingHorizontal: SPACING.xs, paddingVertical: SPACING.xs },
});

export default StepCallButtons;
