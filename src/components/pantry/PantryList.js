import { usePantrySearch } from '../../hooks/pantry/usePantrySearch';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { useTranslation } from '../../hooks/useTranslation';
import SearchableList from '../SearchableList';
import Text from '../Text';
import PantryItemRow from './PantryItemRow';

const PantryList = ({ items }) => {
  const { translate } = useTranslation();
  const currentDate = useCurrentDate();
  const { query, setQuery, matchingItems, changedItem } = usePantrySearch(items);

  return (
    <SearchableList
      searchLabel={translate('pantry.search')}
      query={query}
      onChangeQuery={setQuery}
      data={matchingItems}
      scrollTargetItem={changedItem}
      extraData={currentDate}
      keyExtractor={(item) => item.id}
      renderItem={({ item }) => <PantryItemRow item={item} currentDate={currentDate} />}
      ListEmptyComponent={<Text color="textMuted">{translate('pantry.noMatch')}</Text>}
    />
  );
};

export default PantryList;
