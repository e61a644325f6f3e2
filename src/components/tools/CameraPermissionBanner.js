import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';

const CameraPermissionBanner = ({ permission, onRequestPermission }) => {
  const { translate } = useTranslation();
  const denialKey = permission.canAskAgain ? 'tools.cameraDenied' : 'tools.cameraBlocked';

  return (
    <Banner icon="flash-off" message={translate(permission.hasFailed ? 'common.permissionCheckFailed' : denialKey)}>
      <Button variant="outline" label={translate('tools.grantCamera')} onPress={onRequestPermission} />
    </Banner>
  );
};

export default CameraPermissionBanner;
