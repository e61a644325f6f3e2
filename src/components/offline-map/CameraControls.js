import { StyleSheet } from 'react-native';
import { MAX_ZOOM, MIN_ZOOM } from '../../config/offlineMap';
import { SPACING } from '../../config/theme';
import { useNotice } from '../../hooks/useNotice';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import IconButton from '../IconButton';

const NOTICE_KEYS_BY_STATUS = {
  searching: 'location.searching',
  approximate: 'location.approximate',
  disabled: 'location.disabled',
  unavailable: 'location.unavailable',
};

/** Apple and Google require that their marks along the bottom edge stay visible. */
const PROVIDER_MARK_HEIGHT = 28;

/** `camera` is a result of useMapCamera, and `location` of useLocation. */
const CameraControls = ({ camera: { viewport, moveCamera, centerOnPosition }, location: { status, requestPermission } }) => {
  const { translate } = useTranslation();
  const { showNotice } = useNotice();

  const zoomBy = (levelCount) => moveCamera(viewport, viewport.zoom + levelCount);

  const requestPosition = () => {
    centerOnPosition();
    if (['denied', 'blocked', 'checkFailed'].includes(status)) requestPermission();
    else if (status in NOTICE_KEYS_BY_STATUS) showNotice(NOTICE_KEYS_BY_STATUS[status]);
  };

  return (
    <Card style={styles.controls}>
      <IconButton
        isRepeatable
        icon="plus"
        label={translate('offlineMap.zoomIn')}
        disabled={viewport.zoom >= MAX_ZOOM}
        onPress={() => zoomBy(1)}
      />
      <IconButton
        isRepeatable
        icon="minus"
        label={translate('offlineMap.zoomOut')}
        disabled={viewport.zoom <= MIN_ZOOM}
        onPress={() => zoomBy(-1)}
      />
      <IconButton
        icon={status === 'ready' ? 'crosshairs-gps' : 'crosshairs-question'}
        color={status === 'ready' ? 'primary' : 'warning'}
        label={translate('offlineMap.centerOnPosition')}
        onPress={requestPosition}
      />
    </Card>
  );
};

const styles = StyleSheet.create({
  controls: { bottom: PROVIDER_MARK_HEIGHT, gap: 0, padding: 0, position: 'absolute', right: SPACING.sm },
});

export default CameraControls;
