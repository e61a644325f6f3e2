import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import Text from './Text';
import VirtualList from './VirtualList';

const flattenSection = (section) => [
  { type: 'header', key: section.key, section },
  ...section.rows.map((row) => ({ type: 'row', key: `${section.key}:${row.key}`, row })),
];

const renderHeader = ({ title, note }) => (
  <View style={styles.header}>
    <Text role="heading" variant="heading">
      {title}
    </Text>
    {note && <Text color="textMuted">{note}</Text>}
  </View>
);

/** A VirtualList of `sections`, which are `{ key, title, note?, rows }`. Each row has a `key` that is unique in its section. */
const SectionedList = ({ sections, renderRow, ...listProps }) => (
  <VirtualList
    data={sections.flatMap(flattenSection)}
    keyExtractor={({ key }) => key}
    getItemType={({ type }) => type}
    renderItem={({ item }) => (item.type === 'header' ? renderHeader(item.section) : <View style={styles.row}>{renderRow(item.row)}</View>)}
    contentContainerStyle={styles.content}
    {...listProps}
  />
);

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.md, paddingHorizontal: SPACING.lg },
  header: { paddingBottom: SPACING.sm, paddingTop: SPACING.md },
  row: { paddingBottom: SPACING.sm },
});

export default SectionedList;
