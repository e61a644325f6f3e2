import { AccessibilityInfo } from 'react-native';
import { changePantryItemQuantity, deletePantryItem } from '../../db/pantryItemRepository';
import { useDatabaseWrite } from '../useDatabaseWrite';
import { useUndoableDeletion } from '../useUndoableDeletion';

export const usePantryItemActions = (item) => {
  const runWrite = useDatabaseWrite();
  const deleteWithUndo = useUndoableDeletion();

  const changeQuantity = async (delta) => {
    const isSaved = await runWrite((connection) => changePantryItemQuantity(connection, item.id, delta));
    if (isSaved) AccessibilityInfo.announceForAccessibility(`${item.name}: ${item.qty + delta}`);
  };

  const deleteItem = () => deleteWithUndo(item.name, (connection) => deletePantryItem(connection, item.id));

  return { changeQuantity, deleteItem };
};
