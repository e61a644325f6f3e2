import Button from '../../components/Button';
import EmptyState from '../../components/EmptyState';
import IconButton from '../../components/IconButton';
import KitChecklist from '../../components/kits/KitChecklist';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import { useKits } from '../../hooks/kits/useKits';
import { useTranslation } from '../../hooks/useTranslation';

const KitScreen = ({ navigation, route }) => {
  const { listId } = route.params;
  const { translate } = useTranslation();
  const { kits, hasFailed } = useKits();
  const kit = kits?.find(({ id }) => id === listId);
  const hasItems = kit?.itemCount > 0;

  const editButton = kit && (
    <IconButton icon="pencil-outline" label={translate('kits.editList')} onPress={() => navigation.navigate('EditKit', { list: kit })} />
  );

  const addButton = kit && (
    <Button icon="plus" label={translate('kits.addItem')} onPress={() => navigation.navigate('KitItemForm', { listId })} />
  );

  return (
    <Screen title={kit?.name} headerAction={editButton} footer={addButton} isScrollable={!hasItems}>
      <QueryStatus isLoading={!kits} hasFailed={hasFailed} failureMessage={translate('kits.loadFailed')} />
      {hasItems && <KitChecklist kit={kit} />}
      {kit?.itemCount === 0 && (
        <EmptyState icon="format-list-checks" title={translate('kits.noItems')} message={translate('kits.noItemsMessage')} />
      )}
    </Screen>
  );
};

export default KitScreen;
