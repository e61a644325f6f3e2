import { useMediaVolume } from '../../hooks/useMediaVolume';
import { useTranslation } from '../../hooks/useTranslation';
import HeaderAlert from './HeaderAlert';

/** VolumeHint, for the player's header. */
const HeaderVolumeHint = () => {
  const { translate } = useTranslation();
  const { isVolumeLow, canRaiseVolume, raiseVolume } = useMediaVolume();
  if (!isVolumeLow) return null;

  return <HeaderAlert icon="volume-plus" message={translate('tools.volumeLow')} onPress={canRaiseVolume ? raiseVolume : undefined} />;
};

export default HeaderVolumeHint;
