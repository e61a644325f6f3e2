import { memo } from 'react';
import { View } from 'react-native';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import FreeHelp from './FreeHelp';
import SearchResultRow from './SearchResultRow';

const SearchResults = ({ results }) => {
  const { translate } = useTranslation();

  return (
    <>
      {/* EmptyState is too tall here: it would push the call button under the keyboard. */}
      {results.length === 0 && (
        <View>
          <Text role="heading" variant="heading">
            {translate('search.noGuideTitle')}
          </Text>
          <Text color="textMuted">{translate('search.rephrase')}</Text>
        </View>
      )}
      {results.map((result) => (
        <SearchResultRow key={result.entry.id} result={result} />
      ))}
      <FreeHelp titleKey={results.length === 0 ? 'search.urgentHelp' : 'search.otherHelp'} />
    </>
  );
};

// Without memo, each keystroke would render the previous results again before the deferred search runs.
export default memo(SearchResults);
