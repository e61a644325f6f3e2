import { StyleSheet } from 'react-native';
import { usePositionText } from '../../hooks/emergency-call/usePositionText';
import { useLocation } from '../../hooks/location/useLocation';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import LocationStatusMessage from './LocationStatusMessage';
import PositionActions from './PositionActions';
import PositionCard from './PositionCard';

const LocationPanel = () => {
  const { translate } = useTranslation();
  const location = useLocation();
  const positionText = usePositionText(location);

  return (
    <>
      <LocationStatusMessage status={location.status} onRequestPermission={location.requestPermission} />
      {positionText && (
        <>
          <PositionCard location={location} positionText={positionText}>
            <PositionActions positionText={positionText} />
          </PositionCard>
          <Text color="textMuted" style={styles.hint}>
            {translate('emergencyCall.dictationHint')}
          </Text>
        </>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  hint: { textAlign: 'center' },
});

export default LocationPanel;
