import { useEffect, useEffectEvent, useRef } from 'react';
import Banner from '../../components/Banner';
import Button from '../../components/Button';
import EmptyState from '../../components/EmptyState';
import FixedBar from '../../components/FixedBar';
import FooterActions from '../../components/FooterActions';
import DateConfirmation from '../../components/pantry/DateConfirmation';
import ScanFrame from '../../components/pantry/ScanFrame';
import Viewfinder from '../../components/pantry/Viewfinder';
import Screen from '../../components/Screen';
import Text from '../../components/Text';
import { useDateScanner } from '../../hooks/pantry/useDateScanner';
import { useCurrentDate } from '../../hooks/useCurrentDate';
import { usePermission } from '../../hooks/usePermission';
import { useTranslation } from '../../hooks/useTranslation';

const FAILURE_KEYS_BY_STATUS = { noDate: 'pantry.noDate', scanFailed: 'pantry.scanFailed' };

/** Passes `scanResult` to the open form named by `route.params.formRouteName`. Without one, it starts a new pantry item. */
const DateScannerScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const currentDate = useCurrentDate();
  const cameraRef = useRef(null);
  const { permission, requestPermission } = usePermission('camera');
  const { status, dates, expiryKind, scanLabel, restartCamera, handleCameraReady, handleCameraError } = useDateScanner(
    cameraRef,
    currentDate
  );
  const isPermissionKnown = permission !== null;
  const isCameraAvailable = permission?.isGranted && status !== 'cameraFailed';

  const promptIfAllowed = useEffectEvent(() => !permission.isGranted && permission.canAskAgain && requestPermission());

  useEffect(() => {
    if (isPermissionKnown) promptIfAllowed();
  }, [isPermissionKnown]);

  const closeScanner = (params) => {
    const formRouteName = route.params?.formRouteName;
    if (formRouteName) navigation.popTo(formRouteName, params, { merge: true });
    else navigation.replace('PantryPresets', params);
  };

  const confirmDate = (expiryDate) => closeScanner({ scanResult: { expiryDate, expiryKind } });

  if (status === 'found')
    return <DateConfirmation dates={dates} currentDate={currentDate} onConfirm={confirmDate} onRetry={restartCamera} />;

  const scanAction = {
    icon: 'camera',
    label: translate(status === 'reading' ? 'pantry.reading' : 'pantry.readDate'),
    disabled: status === 'starting' || status === 'reading',
    onPress: scanLabel,
  };
  const manualAction = { label: translate('pantry.typeDate'), onPress: () => closeScanner() };
  const footer = isCameraAvailable ? <FooterActions primary={scanAction} secondary={manualAction} /> : <Button {...manualAction} />;

  return (
    <Screen title={translate('pantry.scan')} footer={footer}>
      {isPermissionKnown && !permission.isGranted && (
        <EmptyState
          isError
          icon="camera-off"
          title={translate(permission.hasFailed ? 'pantry.cameraFailedTitle' : 'pantry.cameraDeniedTitle')}
          message={translate(permission.hasFailed ? 'common.permissionCheckFailed' : 'pantry.cameraDeniedMessage')}
        >
          <Button size="small" variant="outline" label={translate('pantry.grantCamera')} onPress={requestPermission} />
        </EmptyState>
      )}
      {status === 'cameraFailed' && (
        <EmptyState
          isError
          icon="camera-off"
          title={translate('pantry.cameraFailedTitle')}
          message={translate('pantry.cameraFailedMessage')}
        >
          <Button size="small" variant="outline" label={translate('common.retry')} onPress={restartCamera} />
        </EmptyState>
      )}
      {/* FixedBar limits the font scale, so that the viewfinder stays in view. */}
      {status in FAILURE_KEYS_BY_STATUS && (
        <FixedBar>
          <Banner message={translate(FAILURE_KEYS_BY_STATUS[status])} />
        </FixedBar>
      )}
      {isCameraAvailable && (
        <>
          <Viewfinder cameraRef={cameraRef} onReady={handleCameraReady} onError={handleCameraError}>
            <ScanFrame />
          </Viewfinder>
          <Text>{translate('pantry.aimHint')}</Text>
          <Text variant="caption" color="textMuted">
            {translate('pantry.privacyHint')}
          </Text>
        </>
      )}
    </Screen>
  );
};

export default DateScannerScreen;
