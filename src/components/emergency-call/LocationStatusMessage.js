import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Card from '../Card';
import Spinner from '../Spinner';
import Text from '../Text';

const BANNERS_BY_STATUS = {
  denied: { icon: 'map-marker-off-outline', messageKey: 'emergencyCall.locationDenied', actionKey: 'emergencyCall.grantLocation' },
  blocked: { icon: 'map-marker-off-outline', messageKey: 'emergencyCall.locationBlocked', actionKey: 'emergencyCall.grantLocation' },
  checkFailed: { icon: 'crosshairs-question', messageKey: 'emergencyCall.locationCheckFailed', actionKey: 'emergencyCall.grantLocation' },
  approximate: {
    icon: 'map-marker-radius-outline',
    messageKey: 'emergencyCall.locationApproximate',
    actionKey: 'emergencyCall.grantPreciseLocation',
  },
  disabled: { icon: 'crosshairs-off', messageKey: 'emergencyCall.locationDisabled' },
  unavailable: { icon: 'crosshairs-question', messageKey: 'emergencyCall.locationUnavailable' },
};

/** `status` is a result of getLocationStatus; 'checking' and 'ready' render nothing. */
const LocationStatusMessage = ({ status, onRequestPermission }) => {
  const { translate } = useTranslation();

  if (status === 'searching') {
    return (
      <Card style={styles.progress}>
        <Spinner />
        <Text style={styles.progressText}>{translate('emergencyCall.locationSearching')}</Text>
      </Card>
    );
  }

  const banner = BANNERS_BY_STATUS[status];
  if (!banner) return null;

  return (
    <Banner icon={banner.icon} message={translate(banner.messageKey)}>
      {banner.actionKey && <Button variant="outline" label={translate(banner.actionKey)} onPress={onRequestPermission} />}
    </Banner>
  );
};

const styles = StyleSheet.create({
  progress: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  progressText: { flex: 1 },
});

export default LocationStatusMessage;
