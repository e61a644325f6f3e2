import FormScreen from '../../components/forms/FormScreen';
import Illustration from '../../components/Illustration';
import { createPresetItemFields, PANTRY_ITEM_FIELDS } from '../../config/forms/pantryItemForm';
import { useServices } from '../../context/ServicesContext';
import { deletePantryItem, savePantryItem } from '../../db/pantryItemRepository';
import { getPantryPreset, getPresetValues } from '../../helpers/pantry/presets';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';

const ILLUSTRATION_HEIGHT = 96;

/** `route.params` may hold the `item` to edit or the `presetId` of a new one, and a `scanResult`. With `isFromPicker`, saving closes that too. */
const PantryItemFormScreen = ({ navigation, route }) => {
  const { clock } = useServices();
  const { localize, translate } = useTranslation();
  const { showNotice } = useNotice();
  const { item, presetId = item?.presetId, scanResult, isFromPicker } = route.params ?? {};
  const preset = getPantryPreset(presetId);
  const record = item ?? { qty: 1, addedVia: scanResult ? 'scan' : 'manual', ...(preset && getPresetValues(preset, localize)) };

  const closeForm = (savedItem) => {
    if (!item) showNotice('pantry.added', { values: savedItem, isSuccess: true });
    navigation.pop(isFromPicker ? 2 : 1);
  };

  const deletion = item && {
    deleteRecord: deletePantryItem,
    label: translate('pantry.deleteItem'),
    name: item.name,
    message: translate('pantry.deleteMessage'),
  };

  return (
    <FormScreen
      title={record.name ?? translate('pantry.addItem')}
      fields={preset ? createPresetItemFields(preset, !item && !scanResult) : PANTRY_ITEM_FIELDS}
      record={record}
      saveRecord={(connection, savedItem) => savePantryItem(connection, { createdAt: clock.getCurrentTime(), ...savedItem })}
      deletion={deletion}
      onSaved={closeForm}
    >
      {preset && <Illustration illustrationId={preset.illustrationId} height={ILLUSTRATION_HEIGHT} />}
    </FormScreen>
  );
};

export default PantryItemFormScreen;
