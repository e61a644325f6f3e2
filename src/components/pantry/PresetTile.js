import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TOUCH_TARGET, TYPOGRAPHY } from '../../config/theme';
import { formatPackageSize } from '../../helpers/pantry/packageText';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Illustration from '../Illustration';
import Text from '../Text';

/** Three to a row, two on a narrow screen and one with large text. */
const PresetTile = ({ preset, onPress }) => {
  const { language, localize } = useTranslation();
  const isNarrow = useIsNarrow();
  const isLargeText = useIsLargeText();

  return (
    <Card onPress={onPress} style={[styles.tile, isNarrow && styles.halfWidth, isLargeText && styles.fullWidth]}>
      <Illustration illustrationId={preset.illustrationId} style={[styles.illustration, isLargeText && styles.inlineIllustration]} />
      <View style={styles.details}>
        <Text variant="caption" style={styles.name}>
          {localize(preset.name)}
        </Text>
        <Text variant="caption" color="textMuted">
          {formatPackageSize(preset, language)}
        </Text>
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  tile: { flexBasis: '30%', flexGrow: 1, gap: SPACING.xs, padding: SPACING.xs },
  halfWidth: { flexBasis: '40%' },
  fullWidth: { alignItems: 'center', flexBasis: '100%', flexDirection: 'row', padding: SPACING.sm },
  illustration: { borderRadius: RADIUS.md },
  inlineIllustration: { width: TOUCH_TARGET.emergency },
  details: { flexShrink: 1, paddingBottom: SPACING.xs, paddingLeft: SPACING.xs },
  name: { fontWeight: TYPOGRAPHY.label.fontWeight },
});

export default PresetTile;
