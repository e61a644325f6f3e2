import { useAppStore } from '../../context/StoresContext';
import { useSignalCheck } from '../../hooks/device-diagnostics/useSignalCheck';
import { usePermission } from '../../hooks/usePermission';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Text from '../Text';
import CameraPermissionBanner from '../tools/CameraPermissionBanner';
import CheckControls from './CheckControls';
import DiagnosticCard from './DiagnosticCard';

const TorchCheck = () => {
  const { translate } = useTranslation();
  const { permission, requestPermission } = usePermission('camera');
  const { preferredSource, hasCameraFailed, setPreferredSource } = useAppStore('torch');
  const { status, startCheck, recordResult } = useSignalCheck({ lightSource: permission?.isGranted ? 'torch' : null });
  const cardProps = { checkId: 'torch', icon: 'flashlight', title: translate('deviceDiagnostics.torch') };

  const recordAnswer = (result) => {
    recordResult(result);
    if (result === 'passed' && preferredSource === 'screen') setPreferredSource('torch');
  };

  if (permission && !permission.isGranted) {
    return (
      <DiagnosticCard {...cardProps} status="failed">
        <CameraPermissionBanner permission={permission} onRequestPermission={requestPermission} />
      </DiagnosticCard>
    );
  }

  return (
    <DiagnosticCard {...cardProps} status={status}>
      {status === 'running' && hasCameraFailed && <Banner icon="flash-off" message={translate('tools.cameraFailed')} />}
      {status === 'failed' && (
        <Banner message={translate('deviceDiagnostics.torchFix')}>
          {preferredSource === 'screen' ? (
            <Text variant="label">{translate('deviceDiagnostics.screenPreferred')}</Text>
          ) : (
            <Button variant="outline" label={translate('deviceDiagnostics.preferScreen')} onPress={() => setPreferredSource('screen')} />
          )}
        </Banner>
      )}
      <CheckControls
        isRunning={status === 'running'}
        startLabel={translate('deviceDiagnostics.testTorch')}
        question={translate('deviceDiagnostics.torchQuestion')}
        onStart={startCheck}
        onAnswer={recordAnswer}
      />
    </DiagnosticCard>
  );
};

export default TorchCheck;
