import { useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { MAX_QUERY_LENGTH } from '../../config/search';
import { SPACING } from '../../config/theme';
import { preloadSearch } from '../../helpers/search/search';
import { useTranslation } from '../../hooks/useTranslation';
import SearchField from '../SearchField';
import SearchResults from './SearchResults';
import SearchSuggestions from './SearchSuggestions';

/** `search` is the result of `useSearch`. */
const SearchPanel = ({ search: { query, setQuery, submitQuery, resolution, hasLayoutShifted } }) => {
  const { translate } = useTranslation();
  const scrollViewRef = useRef(null);

  useEffect(() => {
    // The timeout lets the first frame be drawn before the work.
    const timeout = setTimeout(preloadSearch, 0);
    return () => clearTimeout(timeout);
  }, []);

  useEffect(() => {
    scrollViewRef.current.scrollTo({ y: 0, animated: false });
  }, [query]);

  return (
    <>
      <View style={styles.content}>
        <SearchField
          autoFocus
          label={translate('search.field')}
          maxLength={MAX_QUERY_LENGTH}
          value={query}
          onChangeText={setQuery}
          onSubmitEditing={submitQuery}
        />
      </View>
      <ScrollView ref={scrollViewRef} keyboardDismissMode="on-drag" keyboardShouldPersistTaps="handled">
        <View style={[styles.content, hasLayoutShifted && styles.inert]}>
          {resolution ? (
            <SearchResults resolution={resolution} isAtLengthLimit={query.length >= MAX_QUERY_LENGTH} />
          ) : (
            <SearchSuggestions onSelect={setQuery} />
          )}
        </View>
      </ScrollView>
    </>
  );
};

const styles = StyleSheet.create({
  content: { gap: SPACING.sm, paddingBottom: SPACING.md, paddingHorizontal: SPACING.lg },
  inert: { pointerEvents: 'none' },
});

export default SearchPanel;
