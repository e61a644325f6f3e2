import Button from '../../components/Button';
import EmptyState from '../../components/EmptyState';
import Screen from '../../components/Screen';
import SectionedList from '../../components/SectionedList';
import ShoppingRow from '../../components/supplies/ShoppingRow';
import SupplyStatusScreen from '../../components/supplies/SupplyStatusScreen';
import { useShoppingList } from '../../hooks/supplies/useShoppingList';
import { useTranslation } from '../../hooks/useTranslation';

const ShoppingListScreen = () => {
  const { translate } = useTranslation();
  const { sections, goalDays, hasFailed, shareList } = useShoppingList();
  const title = translate('supplies.shoppingList');
  if (!sections || hasFailed) return <SupplyStatusScreen title={title} hasFailed={hasFailed} />;

  if (sections.length === 0) {
    return (
      <Screen title={title}>
        <EmptyState icon="cart-check" title={translate('supplies.emptyTitle')} message={translate('supplies.emptyMessage', { goalDays })} />
      </Screen>
    );
  }

  return (
    <Screen
      title={title}
      isScrollable={false}
      footer={<Button icon="share-variant" label={translate('supplies.share')} onPress={shareList} />}
    >
      <SectionedList sections={sections} renderRow={(row) => <ShoppingRow row={row} />} />
    </Screen>
  );
};

export default ShoppingListScreen;
