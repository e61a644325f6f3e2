import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TOUCH_TARGET } from '../config/theme';
import { useIsLargeText } from '../hooks/useIsLargeText';
import { useIsNarrow } from '../hooks/useIsNarrow';
import Card from './Card';
import Icon from './Icon';
import Illustration from './Illustration';
import Text from './Text';

/**
 * `tiles` are `{ label, onPress }` with `icon` and `iconColor`, or else `illustrationId`. `layout` is 'stacked' (icon above the label),
 * 'inline' (beside it), 'compact' (centred, three to a row) or 'dense' (the same, with minimal padding).
 * A narrow screen always uses 'stacked', and with large text there is one tile to a row.
 */
const TileGrid = ({ tiles, layout = 'stacked' }) => {
  const fittedLayout = useIsNarrow() ? 'stacked' : layout;
  const isLargeText = useIsLargeText();
  const layoutStyle = isLargeText ? [styles.inline, styles.fullWidth] : styles[fittedLayout];

  return (
    <View style={styles.grid}>
      {tiles.map(({ label, icon, iconColor, illustrationId, onPress }) => (
        <Card
          key={label}
          aria-label={label}
          onPress={onPress}
          style={[styles.tile, layoutStyle, !icon && !isLargeText && styles.illustrated]}
        >
          {icon ? (
            <Icon name={icon} size="lg" color={iconColor} />
          ) : (
            <Illustration illustrationId={illustrationId} style={[styles.illustration, isLargeText && styles.inlineIllustration]} />
          )}
          <Text variant="label" style={[styles.label, fittedLayout === 'dense' && styles.denseLabel]}>
            {label}
          </Text>
        </Card>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  tile: { flexBasis: '40%', flexGrow: 1, minHeight: TOUCH_TARGET.emergency, paddingLeft: SPACING.md, paddingRight: SPACING.xs },
  stacked: { paddingVertical: SPACING.md },
  inline: { alignItems: 'center', flexDirection: 'row', gap: SPACING.xs, paddingLeft: SPACING.sm, paddingVertical: SPACING.xs },
  compact: { alignItems: 'center', flexBasis: '30%', gap: SPACING.xs, paddingLeft: SPACING.xs, paddingVertical: SPACING.sm },
  dense: { alignItems: 'center', flexBasis: '30%', gap: 0, paddingLeft: SPACING.xs, paddingVertical: SPACING.xs },
  illustrated: { paddingLeft: SPACING.xs, paddingTop: SPACING.xs },
  fullWidth: { flexBasis: '100%', gap: SPACING.sm, paddingVertical: SPACING.sm },
  illustration: { borderRadius: RADIUS.md },
  inlineIllustration: { width: TOUCH_TARGET.regular },
  label: { flexShrink: 1 },
  // The label takes half of the tile's padding, so that a word of 11 letters fits on a 360-point screen.
  denseLabel: { alignSelf: 'stretch', marginHorizontal: -SPACING.xs / 2, textAlign: 'center' },
});

export default TileGrid;
