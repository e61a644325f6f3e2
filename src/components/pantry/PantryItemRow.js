import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatNumericDate } from '../../helpers/dates/calendarDate';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import ExpiryBadge from '../ExpiryBadge';
import Text from '../Text';
import Touchable from '../Touchable';
import QuantityStepper from './QuantityStepper';

const PantryItemRow = ({ item, currentDate }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();

  return (
    <Card style={[styles.card, !isLargeText && styles.row]}>
      {/* Without an aria-label, screen readers also read the date and the badge. */}
      <Touchable
        accessibilityHint={translate('pantry.editItem')}
        onPress={() => navigation.navigate('PantryItemForm', { item })}
        style={[styles.details, !isLargeText && styles.fill]}
      >
        {/* `unit` is free text and cannot be inflected to agree with `qty`. */}
        <Text variant="label">{item.unit ? `${item.name} (${item.unit})` : item.name}</Text>
        <Text variant="caption" color="textMuted">
          {formatNumericDate(item.expires)}
        </Text>
        <ExpiryBadge expiryDate={item.expires} currentDate={currentDate} />
      </Touchable>
      <QuantityStepper item={item} />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { marginBottom: SPACING.sm, padding: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row' },
  details: { gap: SPACING.xs, justifyContent: 'center' },
  fill: { flex: 1 },
});

export default PantryItemRow;
