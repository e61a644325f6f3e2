import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { suggestItemFields } from '../../helpers/supplies/itemInference';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import Card from '../Card';
import Text from '../Text';

/** `row` is from listBreakdownSections. It opens its pantry item, or without one the household. */
const BreakdownRow = ({ row: { title, detail, value, item, isIncomplete } }) => {
  const navigation = useNavigation();
  const isLargeText = useIsLargeText();

  const openForm = () => {
    if (item) navigation.navigate('PantryItemForm', { item: isIncomplete ? suggestItemFields(item) : item });
    else navigation.navigate('HouseholdForm');
  };

  return (
    <Card
      color={isIncomplete ? 'warningSurface' : 'surface'}
      aria-label={`${title}. ${detail}. ${value}`}
      onPress={openForm}
      style={[styles.card, !isLargeText && styles.row]}
    >
      <View style={!isLargeText && styles.fill}>
        <Text variant="label">{title}</Text>
        <Text variant="caption" color="textMuted">
          {detail}
        </Text>
      </View>
      <Text variant="label" color={isIncomplete ? 'warning' : 'primary'}>
        {value}
      </Text>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row' },
  fill: { flex: 1 },
});

export default BreakdownRow;
