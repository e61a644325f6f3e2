import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import VolumeHint from '../VolumeHint';

/** Shows why a tone is inaudible: a low volume or a failure. `soundStatus` is from useTone. */
const SoundWarning = ({ soundStatus }) => {
  const { translate } = useTranslation();
  if (soundStatus === 'on') return <VolumeHint />;
  return soundStatus === 'failed' ? <Banner icon="volume-off" message={translate('tools.soundFailed')} /> : null;
};

export default SoundWarning;
