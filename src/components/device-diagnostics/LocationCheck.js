import { useLocation } from '../../hooks/location/useLocation';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import DiagnosticCard from './DiagnosticCard';

const FIXES_BY_LOCATION_STATUS = {
  denied: { messageKey: 'deviceDiagnostics.locationDenied', actionKey: 'emergencyCall.grantLocation' },
  blocked: { messageKey: 'deviceDiagnostics.locationBlocked', actionKey: 'emergencyCall.grantLocation' },
  checkFailed: { messageKey: 'common.permissionCheckFailed', actionKey: 'emergencyCall.grantLocation' },
  approximate: { messageKey: 'deviceDiagnostics.locationApproximate', actionKey: 'emergencyCall.grantPreciseLocation' },
  disabled: { messageKey: 'deviceDiagnostics.locationDisabled' },
  unavailable: { messageKey: 'deviceDiagnostics.locationUnavailable' },
};

/** Needs no answer from the user: it passes on a precise, current position. */
const LocationCheck = () => {
  const { translate } = useTranslation();
  const { status: locationStatus, requestPermission } = useLocation();
  const fix = FIXES_BY_LOCATION_STATUS[locationStatus];
  const progressStatus = locationStatus === 'ready' ? 'passed' : 'running';

  return (
    <DiagnosticCard
      checkId="location"
      icon="crosshairs-gps"
      title={translate('deviceDiagnostics.location')}
      status={fix ? 'failed' : progressStatus}
    >
      {fix && (
        <Banner icon="map-marker-off-outline" message={translate(fix.messageKey)}>
          {fix.actionKey && <Button variant="outline" label={translate(fix.actionKey)} onPress={requestPermission} />}
        </Banner>
      )}
    </DiagnosticCard>
  );
};

export default LocationCheck;
