import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import ChecklistRow from '../ChecklistRow';
import Illustration from '../Illustration';

/** `row` is from listShoppingSections. It is never checked, because restocking removes it. */
const ShoppingRow = ({ row }) => {
  const navigation = useNavigation();
  const isLargeText = useIsLargeText();
  const { name, detail, illustrationId, routeName, routeParams } = row;

  return (
    <ChecklistRow
      title={name}
      description={detail}
      isChecked={false}
      onChange={() => navigation.navigate(routeName, { ...routeParams, detail })}
      trailing={illustrationId && !isLargeText && <Illustration isThumbnail illustrationId={illustrationId} style={styles.thumbnail} />}
    />
  );
};

const styles = StyleSheet.create({
  thumbnail: { width: 72 },
});

export default ShoppingRow;
