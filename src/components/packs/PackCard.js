import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatByteCount } from '../../helpers/packs/storage';
import { usePack } from '../../hooks/packs/usePack';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import ProgressBar from '../ProgressBar';
import Text from '../Text';
import PackButtons from './PackButtons';
import PackFailure from './PackFailure';

/** From this size on, the card recommends Wi-Fi. */
const LARGE_PACK_BYTES = 100_000_000;

const getStatusKey = ({ state, progress, hasUpdate, isObsolete, sizeBytes }) => {
  if (isObsolete) return 'packs.obsolete';
  if (state === 'downloading') return progress === 1 ? 'packs.verifying' : 'packs.downloading';
  if (hasUpdate) return 'packs.updateAvailable';
  if (state === 'ready') return 'packs.ready';
  return sizeBytes >= LARGE_PACK_BYTES ? 'packs.largeSize' : 'packs.size';
};

/** One pack's size, state and actions. Renders nothing for a pack that is neither in the catalogue nor installed. */
const PackCard = ({ packId, description }) => {
  const { language, localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const pack = usePack(packId);
  if (!pack) return null;

  return (
    <Card style={styles.card}>
      <View style={styles.header}>
        <View style={styles.text}>
          <Text variant="label">{localize(pack.title)}</Text>
          <Text variant="caption" color="textMuted">
            {translate(getStatusKey(pack), { size: formatByteCount(pack.sizeBytes, language), percent: Math.round(pack.progress * 100) })}
          </Text>
        </View>
        {pack.fileUri !== null && !pack.isObsolete && !isLargeText && <Icon name="check-circle" color="primary" />}
      </View>
      {description && <Text>{description}</Text>}
      {pack.state === 'downloading' && <ProgressBar progress={pack.progress} />}
      {pack.state === 'failed' && <PackFailure pack={pack} />}
      <PackButtons pack={pack} />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.md },
  header: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1 },
});

export default PackCard;
