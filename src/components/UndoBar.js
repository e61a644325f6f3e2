import { useTranslation } from '../hooks/useTranslation';
import { useUndo } from '../hooks/useUndo';
import MessageBar from './MessageBar';

const UndoBar = () => {
  const { translate } = useTranslation();
  const { deletions, clearDeletions, undoLastDeletion } = useUndo();
  if (deletions.length === 0) return null;

  const otherCount = deletions.length - 1;

  return (
    <MessageBar
      message={translate(otherCount === 0 ? 'common.deletedOne' : 'common.deletedMany', { name: deletions.at(-1).name, otherCount })}
      action={{ label: translate('common.undo'), onPress: undoLastDeletion }}
      onDismiss={clearDeletions}
    />
  );
};

export default UndoBar;
