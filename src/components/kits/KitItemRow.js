import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TYPOGRAPHY } from '../../config/theme';
import { formatExpiryLabel } from '../../helpers/dates/expiryLabel';
import { getKitItemDefinition } from '../../helpers/kits/kitItems';
import { useKitItemControl } from '../../hooks/kits/useKitItemControl';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import ExpiryBadge from '../ExpiryBadge';
import Icon from '../Icon';
import IconButton from '../IconButton';
import Text from '../Text';
import Touchable from '../Touchable';
import KitItemThumbnail from './KitItemThumbnail';

const THUMBNAIL_SIZE = { regular: 56, narrow: 44 };

/** The rows of a group join into one card, which `isFirst` and `isLast` round. With large text the name is below the controls. */
const KitItemRow = ({ item, isFirst, isLast, hasTransferButton, currentDate }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrow = useIsNarrow();
  const { description, unpackedIcon, ...controlProps } = useKitItemControl(item, currentDate);
  const expiryKind = !item.templateItemId || getKitItemDefinition(item.templateItemId).isFood ? item.expiryKind : null;

  return (
    <Card style={[styles.card, isFirst && styles.first, isLast && styles.last]}>
      <View style={styles.row}>
        <Touchable
          aria-label={item.name}
          aria-valuetext={[description, formatExpiryLabel(item.expires, currentDate, translate)].filter(Boolean).join('. ')}
          style={[styles.row, styles.control, isLargeText && styles.wrapped]}
          {...controlProps}
        >
          <Icon name={item.isPacked ? 'check-circle' : unpackedIcon} color={item.isPacked ? 'primary' : 'textMuted'} />
          <KitItemThumbnail item={item} size={isNarrow && !isLargeText ? THUMBNAIL_SIZE.narrow : THUMBNAIL_SIZE.regular} />
          <View style={isLargeText ? styles.fullWidthText : styles.text}>
            <Text color={item.isPacked ? 'textMuted' : 'text'}>{item.name}</Text>
            {Boolean(description) && (
              <Text variant="caption" color="textMuted" style={styles.description}>
                {description}
              </Text>
            )}
            <ExpiryBadge expiryDate={item.expires} expiryKind={expiryKind} currentDate={currentDate} />
          </View>
        </Touchable>
        <View style={isLargeText && styles.corner}>
          <IconButton
            icon="pencil-outline"
            color="textMuted"
            size="sm"
            label={translate('kits.editNamed', item)}
            onPress={() => navigation.navigate('KitItemForm', { item })}
          />
        </View>
      </View>
      {hasTransferButton && (
        <Button
          size="small"
          variant="tonal"
          label={translate('kits.transferWater')}
          onPress={() => navigation.navigate('KitWaterTransfer', { item })}
          style={styles.transferButton}
        />
      )}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { borderRadius: 0, borderTopWidth: 0, gap: 0, padding: 0 },
  first: { borderTopLeftRadius: RADIUS.lg, borderTopRightRadius: RADIUS.lg, borderTopWidth: 1 },
  last: { borderBottomLeftRadius: RADIUS.lg, borderBottomRightRadius: RADIUS.lg },
  row: { alignItems: 'center', flexDirection: 'row' },
  control: { flex: 1, gap: SPACING.sm, paddingLeft: SPACING.md, paddingVertical: SPACING.sm },
  wrapped: { flexWrap: 'wrap', paddingRight: SPACING.md },
  text: { flex: 1, paddingLeft: SPACING.xs },
  fullWidthText: { width: '100%' },
  description: { fontWeight: TYPOGRAPHY.label.fontWeight },
  corner: { position: 'absolute', right: 0, top: SPACING.md },
  transferButton: { marginBottom: SPACING.md, marginHorizontal: SPACING.md },
});

export default KitItemRow;
