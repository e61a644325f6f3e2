import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const HINTS_BY_STATUS = {
  searching: { messageKey: 'location.searching' },
  denied: { messageKey: 'location.denied', actionKey: 'emergencyCall.grantLocation' },
  blocked: { messageKey: 'location.denied', actionKey: 'emergencyCall.grantLocation' },
  checkFailed: { messageKey: 'common.permissionCheckFailed', actionKey: 'emergencyCall.grantLocation' },
  approximate: { messageKey: 'location.approximate', actionKey: 'emergencyCall.grantPreciseLocation' },
  disabled: { messageKey: 'location.disabled' },
  unavailable: { messageKey: 'location.unavailable' },
};

/** Shows why there is no precise position, on a screen that works without one. `location` is a result of useLocation. */
const LocationHint = ({ location: { status, requestPermission }, isAnnounced = false }) => {
  const { translate } = useTranslation();
  const hint = HINTS_BY_STATUS[status];
  useAnnouncement(isAnnounced && hint && translate(hint.messageKey));
  if (!hint) return null;

  return (
    <>
      <Text variant="caption" color="textMuted">
        {translate(hint.messageKey)}
      </Text>
      {hint.actionKey && (
        <Button size="small" variant="outline" icon="crosshairs-gps" label={translate(hint.actionKey)} onPress={requestPermission} />
      )}
    </>
  );
};

export default LocationHint;
