import Card from '../../components/Card';
import FormScreen from '../../components/forms/FormScreen';
import Text from '../../components/Text';
import { WATER_TRANSFER_FIELDS } from '../../config/forms/kitItemForm';
import { useServices } from '../../context/ServicesContext';
import { saveKitItem } from '../../db/kitItemRepository';
import { savePantryItem } from '../../db/pantryItemRepository';
import { getTransferLitres } from '../../helpers/kits/kitWater';
import { isKitItemExpired } from '../../helpers/kits/packedStatus';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { useTranslation } from '../../hooks/useTranslation';

const LITRE_OF_WATER = { unit: 'L', addedVia: 'manual', supplyKind: 'water', packageSize: 1, sizeUnit: 'l' };

/** Enters the legacy water of `route.params.item`, or its replacement, in the pantry, whose stock the item then reads. */
const KitWaterTransferScreen = ({ route }) => {
  const { item } = route.params;
  const { clock } = useServices();
  const { translate } = useTranslation();
  const isExpired = isKitItemExpired(item, useCurrentDate());

  const transferWater = async (connection, record) => {
    const pantryItem = { ...LITRE_OF_WATER, ...record, name: translate('kits.water'), createdAt: clock.getCurrentTime() };
    if (pantryItem.qty > 0) await savePantryItem(connection, pantryItem);
    await saveKitItem(connection, { ...item, packed: false, expires: null, expiryKind: null });
  };

  return (
    <FormScreen
      title={translate(item.isPacked ? 'kits.transferWater' : 'supplies.restockTitle')}
      fields={WATER_TRANSFER_FIELDS}
      record={{ qty: getTransferLitres(item) || null, expires: isExpired ? null : item.expires, expiryKind: item.expiryKind }}
      saveRecord={transferWater}
    >
      <Card color="primarySurface">
        <Text variant="label">{item.name}</Text>
        <Text>{translate('kits.transferWaterHint')}</Text>
      </Card>
    </FormScreen>
  );
};

export default KitWaterTransferScreen;
