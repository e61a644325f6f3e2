import { StyleSheet, View } from 'react-native';
import { ILLUSTRATION_ASPECT_RATIO, RADIUS } from '../../config/theme';
import { getKitIllustrationId } from '../../helpers/kits/kitItems';
import Illustration from '../Illustration';

/** Crops the item's illustration to its central square, in which every kit object is drawn. */
const KitItemThumbnail = ({ item, size }) => (
  <View style={[styles.frame, { height: size, width: size }]}>
    <Illustration illustrationId={getKitIllustrationId(item)} isThumbnail style={{ width: size * ILLUSTRATION_ASPECT_RATIO }} />
  </View>
);

const styles = StyleSheet.create({
  frame: { alignItems: 'center', borderRadius: RADIUS.md, overflow: 'hidden' },
});

export default KitItemThumbnail;
