import { useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import SearchField from './SearchField';
import VirtualList from './VirtualList';

/** A search field above a VirtualList, which scrolls to the first result of each query and to `scrollTargetItem`. The caller filters `data`. */
const SearchableList = ({ searchLabel, query, onChangeQuery, scrollTargetItem, ...listProps }) => {
  const listRef = useRef(null);

  useEffect(() => {
    if (scrollTargetItem) listRef.current.scrollToItem({ item: scrollTargetItem, viewPosition: 0.5, animated: false });
  }, [scrollTargetItem]);

  const changeQuery = (text) => {
    listRef.current.scrollToOffset({ offset: 0, animated: false });
    onChangeQuery(text);
  };

  return (
    <>
      <View style={styles.content}>
        <SearchField label={searchLabel} value={query} onChangeText={changeQuery} />
      </View>
      <VirtualList
        ref={listRef}
        keyboardDismissMode="on-drag"
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        {...listProps}
      />
    </>
  );
};

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.md, paddingHorizontal: SPACING.lg },
});

export default SearchableList;
