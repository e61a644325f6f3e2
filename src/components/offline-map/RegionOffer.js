import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { PACK_FAILURE_KEYS } from '../../config/packs';
import { SPACING } from '../../config/theme';
import { usePack } from '../../hooks/packs/usePack';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

const LABEL_KEYS_BY_STATE = { downloading: 'offlineMap.downloadingRegion', failed: 'offlineMap.regionFailed' };

/** Offers the pack of `region` and shows the state of its download. Without a `region`, it offers the list of packs. */
const RegionOffer = ({ region }) => {
  const navigation = useNavigation();
  const { localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { state, progress = 0, failureReason } = usePack(region?.id) ?? {};

  const labelKey = LABEL_KEYS_BY_STATE[state] ?? 'offlineMap.downloadRegion';
  const label = region
    ? translate(labelKey, { region: localize(region.title), percent: Math.round(progress * 100) })
    : translate('offlineMap.chooseRegion');
  const hint = translate(state === 'failed' ? PACK_FAILURE_KEYS[failureReason] : 'offlineMap.regionMissing');
  const color = state === 'failed' ? 'warning' : 'primary';
  return (
    <Card
      aria-label={label}
      accessibilityHint={hint}
      onPress={() => navigation.navigate('MapPacks', { regionId: region?.id })}
      style={styles.card}
    >
      <Icon name="download-circle-outline" color={color} />
      <View style={styles.text}>
        <Text variant="label" color={color}>
          {label}
        </Text>
        {!isLargeText && (
          <Text variant="caption" color="textMuted">
            {hint}
          </Text>
        )}
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { alignItems: 'center', flexDirection: 'row', paddingHorizontal: SPACING.md, paddingVertical: SPACING.sm },
  text: { flex: 1 },
});

export default RegionOffer;
