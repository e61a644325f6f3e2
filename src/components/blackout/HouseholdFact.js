import { StyleSheet, View } from 'react-native';
import { HOUSEHOLD_FACTS } from '../../config/blackout';
import { SPACING } from '../../config/theme';
import Icon from '../Icon';
import Text from '../Text';

/** `factId` is a key of HOUSEHOLD_FACTS. */
const HouseholdFact = ({ factId, text }) => (
  <View style={styles.row}>
    <Icon name={HOUSEHOLD_FACTS[factId].icon} size="sm" color="primary" />
    <Text style={styles.text}>{text}</Text>
  </View>
);

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.xs, marginTop: SPACING.xs, maxWidth: '100%' },
  text: { flexShrink: 1 },
});

export default HouseholdFact;
