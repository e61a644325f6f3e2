import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { listTransferableItems } from '../../helpers/kits/kitWater';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import VirtualList from '../VirtualList';
import KitGroupHeader from './KitGroupHeader';
import KitItemRow from './KitItemRow';
import KitScale from './KitScale';
import KitToolbar from './KitToolbar';

const listRows = (groups) =>
  groups.flatMap((group) =>
    group.items.map((item, index) => ({ group, item, isFirst: index === 0, isLast: index === group.itemCount - 1 }))
  );

const KitChecklist = ({ kit }) => {
  const currentDate = useCurrentDate();
  const [nextTransferItem] = listTransferableItems(kit);

  const renderRow = ({ item: { group, ...rowProps } }) => (
    <>
      {rowProps.isFirst && <KitGroupHeader group={group} />}
      <KitItemRow {...rowProps} hasTransferButton={rowProps.item === nextTransferItem} currentDate={currentDate} />
    </>
  );

  return (
    <>
      <KitToolbar kit={kit} currentDate={currentDate} />
      <VirtualList
        data={listRows(kit.groups)}
        keyExtractor={(row) => row.item.id}
        renderItem={renderRow}
        ListHeaderComponent={<KitScale kit={kit} />}
        contentContainerStyle={styles.content}
      />
    </>
  );
};

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.sm, paddingHorizontal: SPACING.lg },
});

export default KitChecklist;
