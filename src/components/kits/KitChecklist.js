import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import VirtualList from '../VirtualList';
import KitItemRow from './KitItemRow';
import KitToolbar from './KitToolbar';

const KitChecklist = ({ list, items }) => {
  const currentDate = useCurrentDate();

  return (
    <>
      <KitToolbar list={list} items={items} currentDate={currentDate} />
      <VirtualList
        data={items}
        extraData={currentDate}
        keyExtractor={(item) => item.id}
        renderItem={({ item }) => <KitItemRow item={item} currentDate={currentDate} />}
        contentContainerStyle={styles.content}
      />
    </>
  );
};

const styles = StyleSheet.create({
  content: { paddingBottom: SPACING.sm, paddingHorizontal: SPACING.lg },
});

export default KitChecklist;
