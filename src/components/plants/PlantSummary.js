import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Illustration from '../Illustration';
import Text from '../Text';

/** A plant's thumbnail and names. It omits the plant's use unless given a `warning`. */
const PlantSummary = ({ plant, warning }) => {
  const { localize } = useTranslation();
  const isLargeText = useIsLargeText();
  const isNarrow = useIsNarrow();

  return (
    <View style={[styles.summary, !isLargeText && styles.row]}>
      <Illustration
        isThumbnail
        illustrationId={plant.illustrationId}
        style={isNarrow && !isLargeText ? styles.narrowThumbnail : styles.thumbnail}
      />
      <View style={styles.names}>
        <Text variant="label">{localize(plant.name)}</Text>
        <Text variant="caption" color="textMuted" style={styles.scientificName}>
          {plant.scientificName}
        </Text>
        {warning && (
          <Text variant="label" color="emergencyText">
            {warning}
          </Text>
        )}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  summary: { gap: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row' },
  thumbnail: { width: 126 },
  narrowThumbnail: { width: 90 },
  names: { flexShrink: 1 },
  scientificName: { fontStyle: 'italic' },
});

export default PlantSummary;
