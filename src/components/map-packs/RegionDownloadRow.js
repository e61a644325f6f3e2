import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { useAppStore } from '../../context/StoresContext';
import { formatByteCount } from '../../helpers/packs/storage';
import { usePackActions } from '../../hooks/packs/usePackActions';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import IconButton from '../IconButton';
import Text from '../Text';

/** A region that is not installed. `pack` is null if the catalogue lacks it, or has never been fetched. */
const RegionDownloadRow = ({ region, pack }) => {
  const { language, localize, translate } = useTranslation();
  const { startDownload } = usePackActions(pack);
  const hasCatalogue = useAppStore('packCatalogue', (state) => state.status === 'loaded' || Object.keys(state.entriesById).length > 0);
  const title = localize(region.title);

  return (
    <Card style={styles.row}>
      <View style={styles.text}>
        <Text variant="label" color={pack ? 'text' : 'textMuted'}>
          {title}
        </Text>
        {hasCatalogue && (
          <Text variant="caption" color="textMuted">
            {pack ? formatByteCount(pack.sizeBytes, language) : translate('mapPacks.unpublished')}
          </Text>
        )}
      </View>
      {pack && <IconButton icon="download" color="primary" label={`${translate('packs.download')}: ${title}`} onPress={startDownload} />}
    </Card>
  );
};

const styles = StyleSheet.create({
  row: {
    alignItems: 'center',
    flexDirection: 'row',
    minHeight: TOUCH_TARGET.emergency,
    paddingRight: SPACING.sm,
    paddingVertical: SPACING.sm,
  },
  text: { flex: 1 },
});

export default RegionDownloadRow;
