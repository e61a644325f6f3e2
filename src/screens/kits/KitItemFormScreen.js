import FormScreen from '../../components/forms/FormScreen';
import { KIT_ITEM_FIELDS } from '../../config/forms/kitItemForm';
import { deleteKitItem, saveKitItem } from '../../db/kitItemRepository';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';

/** `route.params` holds the `item` to edit, or the `listId` of a new one. */
const KitItemFormScreen = ({ navigation, route }) => {
  const { item, listId } = route.params;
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
      fields={KIT_ITEM_FIELDS}
      record={item ?? { listId, qty: 1, packed: false }}
      saveRecord={saveKitItem}
      deletion={deletion}
      onSaved={closeForm}
    />
  );
};

export default KitItemFormScreen;
