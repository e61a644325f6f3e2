import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import SegmentedControl from '../SegmentedControl';
import CameraPermissionBanner from './CameraPermissionBanner';

/** The choice between torch and screen, or the permission request that precedes it. `light` is a result of useLightSource. */
const LightSourceControl = ({ light: { source, permission, hasCameraFailed, requestPermission, setSource } }) => {
  const { translate } = useTranslation();
  if (!permission) return null;
  if (!permission.isGranted) return <CameraPermissionBanner permission={permission} onRequestPermission={requestPermission} />;

  const options = [
    { value: 'torch', label: translate('tools.torchSource') },
    { value: 'screen', label: translate('tools.screenSource') },
  ];

  return (
    <>
      {hasCameraFailed && <Banner icon="flash-off" message={translate('tools.cameraFailed')} />}
      <SegmentedControl label={translate('tools.lightSource')} options={options} value={source} onChange={setSource} />
    </>
  );
};

export default LightSourceControl;
