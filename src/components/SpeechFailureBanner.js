import { SPEECH_FAILURE_MESSAGE_KEYS } from '../config/speechFailures';
import { useTranslation } from '../hooks/useTranslation';
import Banner from './Banner';

/** Renders nothing unless `speechStatus` is a failure. */
const SpeechFailureBanner = ({ speechStatus }) => {
  const { translate } = useTranslation();
  const messageKey = SPEECH_FAILURE_MESSAGE_KEYS[speechStatus];
  return messageKey ? <Banner icon="volume-off" message={translate(messageKey)} /> : null;
};

export default SpeechFailureBanner;
