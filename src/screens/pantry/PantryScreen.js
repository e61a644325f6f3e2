import EmptyState from '../../components/EmptyState';
import AddItemButtons from '../../components/pantry/AddItemButtons';
import PantryList from '../../components/pantry/PantryList';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import { listPantryItems } from '../../db/pantryItemRepository';
import { useDatabaseQuery } from '../../hooks/useDatabaseQuery';
import { useTranslation } from '../../hooks/useTranslation';

const PantryScreen = () => {
  const { translate } = useTranslation();
  const { data: items, hasFailed } = useDatabaseQuery(listPantryItems);
  const hasItems = items?.length > 0;

  return (
    <Screen title={translate('pantry.title')} isScrollable={!hasItems} footer={<AddItemButtons />}>
      <QueryStatus isLoading={!items} hasFailed={hasFailed} failureMessage={translate('pantry.loadFailed')} />
      {hasItems && <PantryList items={items} />}
      {items?.length === 0 && (
        <EmptyState icon="food-variant" title={translate('pantry.emptyTitle')} message={translate('pantry.emptyMessage')} />
      )}
    </Screen>
  );
};

export default PantryScreen;
