import FormScreen from '../../components/forms/FormScreen';
import KitItemPreview from '../../components/kits/KitItemPreview';
import Text from '../../components/Text';
import { KIT_ITEM_FIELDS, PANTRY_WATER_FIELDS } from '../../config/forms/kitItemForm';
import { deleteKitItem, saveKitItem } from '../../db/kitItemRepository';
import { isPantryWater } from '../../helpers/kits/kitWater';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';

/** `route.params` holds the `item` to edit, or the `listId` of a new one. `isReplacement` marks an `item` that replaces an expired one. */
const KitItemFormScreen = ({ navigation, route }) => {
  const { item, listId, isReplacement } = route.params;
  const { translate } = useTranslation();
  const { showNotice } = useNotice();

  const closeForm = (savedItem) => {
    // A new item is appended, often below the visible rows.
    if (!item) showNotice('kits.itemAdded', { values: savedItem, isSuccess: true });
    navigation.goBack();
  };

  const deletion = item && {
    deleteRecord: deleteKitItem,
    label: translate('kits.deleteItem'),
    name: item.name,
    message: translate('kits.deleteItemMessage'),
  };

  return (
    <FormScreen
      title={translate(item ? 'kits.editItem' : 'kits.addItem')}
      fields={item && isPantryWater(item) ? PANTRY_WATER_FIELDS : KIT_ITEM_FIELDS}
      record={item ?? { listId, qty: 1, packed: false }}
      saveRecord={saveKitItem}
      deletion={deletion}
      onSaved={closeForm}
    >
      {item?.templateItemId && <KitItemPreview item={item} />}
      {isReplacement && <Text>{translate('kits.replacementHint')}</Text>}
    </FormScreen>
  );
};

export default KitItemFormScreen;
