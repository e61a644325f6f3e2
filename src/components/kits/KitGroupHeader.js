import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';

const KitGroupHeader = ({ group }) => {
  const { localize, translate } = useTranslation();

  return (
    <View style={styles.header}>
      <Text role="heading" variant="heading" style={styles.title}>
        {localize(group.title)}
      </Text>
      <Text variant="caption" color={group.packedCount === group.itemCount ? 'primary' : 'textMuted'}>
        {translate('kits.groupProgress', group)}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  header: {
    alignItems: 'baseline',
    columnGap: SPACING.md,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingBottom: SPACING.sm,
    paddingTop: SPACING.lg,
  },
  title: { flexShrink: 1 },
});

export default KitGroupHeader;
