import FormScreen from '../../components/forms/FormScreen';
import { PANTRY_ITEM_FIELDS } from '../../config/forms/pantryItemForm';
import { useServices } from '../../context/ServicesContext';
import { deletePantryItem, savePantryItem } from '../../db/pantryItemRepository';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';

/** `route.params` may hold the `item` to edit, or the `scanResult` of a new one. */
const PantryItemFormScreen = ({ navigation, route }) => {
  const { clock } = useServices();
  const { translate } = useTranslation();
  const { showNotice } = useNotice();
  const { item, scanResult } = route.params ?? {};

  const closeForm = (savedItem) => {
    // A new item may sort below the visible rows.
    if (!item) showNotice('pantry.added', { values: savedItem, isSuccess: true });
    navigation.goBack();
  };

  const deletion = item && {
    deleteRecord: deletePantryItem,
    label: translate('pantry.deleteItem'),
    name: item.name,
    message: translate('pantry.deleteMessage'),
  };

  return (
    <FormScreen
      title={translate(item ? 'pantry.editItem' : 'pantry.addItem')}
      fields={PANTRY_ITEM_FIELDS}
      record={item ?? { qty: 1, addedVia: scanResult ? 'scan' : 'manual' }}
      saveRecord={(connection, record) => savePantryItem(connection, { createdAt: clock.getCurrentTime(), ...record })}
      deletion={deletion}
      onSaved={closeForm}
    />
  );
};

export default PantryItemFormScreen;
