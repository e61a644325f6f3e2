import Button from '../../components/Button';
import EmptyState from '../../components/EmptyState';
import IconButton from '../../components/IconButton';
import KitChecklist from '../../components/kits/KitChecklist';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import { listKitItems } from '../../db/kitItemRepository';
import { getKitList } from '../../db/kitListRepository';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';

const KitScreen = ({ navigation, route }) => {
  const { listId } = route.params;
  const { translate } = useTranslation();
  const { data: list, hasFailed: hasListFailed } = useDatabaseQuery(getKitList, listId);
  const { data: items, hasFailed: haveItemsFailed } = useDatabaseQuery(listKitItems, listId);
  const hasItems = Boolean(list) && items?.length > 0;

  const editButton = list && (
    <IconButton icon="pencil-outline" label={translate('kits.editList')} onPress={() => navigation.navigate('EditKit', { list })} />
  );

  const addButton = list && (
    <Button icon="plus" label={translate('kits.addItem')} onPress={() => navigation.navigate('KitItemForm', { listId })} />
  );

  return (
    <Screen title={list?.name} headerAction={editButton} footer={addButton} isScrollable={!hasItems}>
      <QueryStatus isLoading={!items} hasFailed={hasListFailed || haveItemsFailed} failureMessage={translate('kits.loadFailed')} />
      {hasItems && <KitChecklist list={list} items={items} />}
      {items?.length === 0 && (
        <EmptyState icon="format-list-checks" title={translate('kits.noItems')} message={translate('kits.noItemsMessage')} />
      )}
    </Screen>
  );
};

export default KitScreen;
