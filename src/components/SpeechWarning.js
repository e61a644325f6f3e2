import { SPEECH_FAILURE_MESSAGE_KEYS } from '../config/speechFailures';
import { useTranslation } from '../hooks/useTranslation';
import Banner from './Banner';
import VolumeHint from './VolumeHint';

/** Shows why speech is inaudible: a low volume or a failure. `speechStatus` is from useSpeech. */
const SpeechWarning = ({ speechStatus }) => {
  const { translate } = useTranslation();
  if (speechStatus === 'speaking') return <VolumeHint />;
  const messageKey = SPEECH_FAILURE_MESSAGE_KEYS[speechStatus];
  return messageKey ? <Banner icon="volume-off" message={translate(messageKey)} /> : null;
};

export default SpeechWarning;
