import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatKitQuantity } from '../../helpers/kits/kitItems';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import KitItemThumbnail from './KitItemThumbnail';

const THUMBNAIL_SIZE = 72;

/** Shows the typed quantity with its unit. Must be rendered inside the item's form. */
const KitItemPreview = ({ item }) => {
  const translator = useTranslation();
  const qty = Number(useWatch({ name: 'qty' }));

  return (
    <View style={styles.row}>
      <KitItemThumbnail item={item} size={THUMBNAIL_SIZE} />
      <Text variant="heading" style={styles.quantity}>
        {Number.isInteger(qty) && qty > 0 ? formatKitQuantity({ ...item, qty }, translator) : ''}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  quantity: { flex: 1 },
});

export default KitItemPreview;
