import { useAnnouncement } from '../hooks/useAnnouncement';
import { useMediaVolume } from '../hooks/useMediaVolume';
import { useTranslation } from '../hooks/useTranslation';
import Banner from './Banner';
import Button from './Button';

/**
 * Mount it while the app plays sound or speech: it renders nothing unless the media volume is too low to hear.
 * On Android it is a button, because during a call the volume keys change only the call's volume.
 */
const VolumeHint = () => {
  const { translate } = useTranslation();
  const { isVolumeLow, canRaiseVolume, raiseVolume } = useMediaVolume();
  const message = translate('tools.volumeLow');
  useAnnouncement(isVolumeLow && canRaiseVolume && message);

  if (!isVolumeLow) return null;
  if (!canRaiseVolume) return <Banner icon="volume-plus" message={message} />;
  return <Button variant="warning" icon="volume-plus" label={message} onPress={raiseVolume} />;
};

export default VolumeHint;
