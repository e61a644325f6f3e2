import FormScreen from '../../components/forms/FormScreen';
import Text from '../../components/Text';
import { WATER_TRANSFER_FIELDS } from '../../config/forms/kitItemForm';
import { useServices } from '../../context/ServicesContext';
import { saveKitItem } from '../../db/kitItemRepository';
import { savePantryItem } from '../../db/pantryItemRepository';
import { useTranslation } from '../../hooks/useTranslation';

const LITRE_OF_WATER = { unit: 'L', addedVia: 'manual', supplyKind: 'water', packageSize: 1, sizeUnit: 'l' };

/** Moves the water of `route.params.item`, which was stored as packed in its kit, to the pantry. */
const KitWaterTransferScreen = ({ route }) => {
  const { item } = route.params;
  const { clock } = useServices();
  const { translate } = useTranslation();

  const transferWater = async (connection, record) => {
    await savePantryItem(connection, { ...LITRE_OF_WATER, ...record, name: translate('kits.water'), createdAt: clock.getCurrentTime() });
    await saveKitItem(connection, { ...item, packed: false, expires: null, expiryKind: null });
  };

  return (
    <FormScreen
      title={translate('kits.transferWater')}
      fields={WATER_TRANSFER_FIELDS}
      record={{ qty: item.qty - item.pantryLitres, expires: item.expires, expiryKind: item.expiryKind }}
      saveRecord={transferWater}
    >
      <Text color="textMuted">{translate('kits.transferWaterHint')}</Text>
    </FormScreen>
  );
};

export default KitWaterTransferScreen;
