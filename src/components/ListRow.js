import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../config/theme';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useIsNarrow } from '../hooks/useIsNarrow';
import { useTranslation } from '../hooks/useTranslation';
import Card from './Card';
import Icon from './Icon';
import Text from './Text';

/** A navigation row. `leading` is an icon or a thumbnail; with large text, the text takes the whole width. */
const ListRow = ({ title, subtitle, leading, color, isLocked = false, onPress }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrow = useIsNarrow();
  // Android keeps the previous aria-valuetext when it becomes undefined.
  const statusText = isLocked ? translate('billing.locked') : '';

  return (
    <Card color={color} aria-label={title} aria-valuetext={statusText} accessibilityHint={subtitle} onPress={onPress} style={styles.row}>
      {!isLargeText && leading}
      <View style={styles.text}>
        <Text variant="label">{title}</Text>
        {subtitle && (
          <Text variant="caption" color="textMuted">
            {subtitle}
          </Text>
        )}
      </View>
      {(isLocked || !isNarrow) && <Icon name={isLocked ? 'lock-outline' : 'chevron-right'} color="textMuted" />}
    </Card>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md, minHeight: TOUCH_TARGET.emergency, padding: SPACING.md },
  text: { flex: 1 },
});

export default ListRow;
