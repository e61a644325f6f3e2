import Card from '../../components/Card';
import FormScreen from '../../components/forms/FormScreen';
import Text from '../../components/Text';
import { createRestockFields } from '../../config/forms/restockForm';
import { useServices } from '../../context/ServicesContext';
import { saveKitItem } from '../../db/kitItemRepository';
import { savePantryItem } from '../../db/pantryItemRepository';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';

const MESSAGE_KEYS_BY_ACTION = { add: 'supplies.restockAdds', replace: 'supplies.restockReplaces', pack: 'supplies.restockPacks' };

/** `route.params` holds the `routeParams` and `detail` of a row of listShoppingSections. */
const RestockFormScreen = ({ navigation, route }) => {
  const { clock } = useServices();
  const { translate } = useTranslation();
  const { showNotice } = useNotice();
  const { action, record, isDateRequired, detail, scanResult } = route.params;

  const saveNewStock = (connection, item) =>
    savePantryItem(connection, { ...item, addedVia: scanResult ? 'scan' : 'manual', createdAt: clock.getCurrentTime() });

  const closeForm = () => {
    showNotice('supplies.restocked', { values: record, isSuccess: true });
    navigation.goBack();
  };

  return (
    <FormScreen
      title={translate('supplies.restockTitle')}
      fields={createRestockFields(action, isDateRequired)}
      record={record}
      saveRecord={action === 'pack' ? saveKitItem : saveNewStock}
      onSaved={closeForm}
    >
      <Card color="primarySurface">
        <Text variant="label">{[record.name, detail].filter(Boolean).join('\n')}</Text>
        <Text>{translate(MESSAGE_KEYS_BY_ACTION[action])}</Text>
      </Card>
    </FormScreen>
  );
};

export default RestockFormScreen;
