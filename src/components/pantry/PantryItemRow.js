import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatNumericDate } from '../../helpers/dates/calendarDate';
import { formatPackageSize } from '../../helpers/pantry/packageText';
import { getPantryPreset } from '../../helpers/pantry/presets';
import { usePantryItemActions } from '../../hooks/pantry/usePantryItemActions';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import ExpiryBadge from '../ExpiryBadge';
import IconButton from '../IconButton';
import Illustration from '../Illustration';
import Text from '../Text';
import Touchable from '../Touchable';
import QuantityStepper from './QuantityStepper';

const PantryItemRow = ({ item, currentDate }) => {
  const navigation = useNavigation();
  const { language, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { changeQuantity, deleteItem } = usePantryItemActions(item);
  const preset = getPantryPreset(item.presetId);

  return (
    <Card style={styles.card}>
      {/* Without an aria-label, screen readers also read the date and the badge. */}
      <Touchable
        accessibilityHint={translate('pantry.editItem')}
        onPress={() => navigation.navigate('PantryItemForm', { item })}
        style={styles.summary}
      >
        <View style={styles.details}>
          {/* `unit` is free text and cannot be inflected to agree with `qty`. */}
          <Text variant="label">{item.unit ? `${item.name} (${item.unit})` : item.name}</Text>
          <Text variant="caption" color="textMuted">
            {[formatPackageSize(item, language), formatNumericDate(item.expires)].filter(Boolean).join(' · ')}
          </Text>
          <ExpiryBadge
            expiryDate={item.expires}
            expiryKind={item.supplyKind === 'other' ? null : item.expiryKind}
            currentDate={currentDate}
          />
        </View>
        {preset && !isLargeText && <Illustration isThumbnail illustrationId={preset.illustrationId} />}
      </Touchable>
      <View style={styles.controls}>
        <QuantityStepper item={item} onChange={changeQuantity} />
        <IconButton
          isRemoval
          icon="trash-can-outline"
          color="textMuted"
          label={translate('pantry.deleteNamed', item)}
          onPress={deleteItem}
        />
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.xs, marginBottom: SPACING.sm, padding: SPACING.md },
  summary: { alignItems: 'flex-start', flexDirection: 'row', gap: SPACING.sm },
  details: { flex: 1, gap: SPACING.xs, paddingBottom: SPACING.xs },
  controls: { flexDirection: 'row', justifyContent: 'space-between' },
});

export default PantryItemRow;
