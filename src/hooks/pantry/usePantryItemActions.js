import { AccessibilityInfo } from 'react-native';
import { changePantryItemQuantity, deletePantryItem, savePantryItem } from '../../db/pantryItemRepository';
import { useDatabaseWrite } from '../useDatabaseWrite';
import { useNotice } from '../useNotice';

export const usePantryItemActions = (item) => {
  const { showNotice } = useNotice();
  const runWrite = useDatabaseWrite();

  const changeQuantity = async (delta) => {
    const isSaved = await runWrite((connection) => changePantryItemQuantity(connection, item.id, delta));
    if (isSaved) AccessibilityInfo.announceForAccessibility(`${item.name}: ${item.qty + delta}`);
  };

  const restoreItem = () => runWrite((connection) => savePantryItem(connection, item));

  const deleteItem = async () => {
    if (!(await runWrite((connection) => deletePantryItem(connection, item.id)))) return;
    showNotice('pantry.deleted', { values: item, action: { labelKey: 'common.undo', onPress: restoreItem } });
  };

  return { changeQuantity, deleteItem };
};
