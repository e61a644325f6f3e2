import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Text from '../Text';

const MESSAGE_KEYS = {
  checkFailed: 'common.permissionCheckFailed',
  denied: 'assistant.microphoneDenied',
  downloadable: 'assistant.dictationDownloadable',
  downloadFailed: 'assistant.downloadFailed',
  downloadOffline: 'assistant.downloadOffline',
  downloadRequested: 'assistant.downloadRequested',
  failed: 'assistant.dictationFailed',
  noSpeech: 'assistant.noSpeech',
  unavailable: 'assistant.dictationUnavailable',
};

const PERMISSION_STATUSES = ['checkFailed', 'denied'];
const DOWNLOAD_STATUSES = ['downloadable', 'downloadFailed', 'downloadOffline'];

const DictationStatus = ({ dictation: { status, downloadLanguage, requestPermission } }) => {
  const { translate } = useTranslation();

  // Not announced: the microphone would transcribe the screen reader.
  if (status === 'listening') {
    return (
      <Text variant="label" color="primary">
        {translate('assistant.listening')}
      </Text>
    );
  }
  if (!MESSAGE_KEYS[status]) return null;

  const renderAction = (labelKey, onPress) => <Button variant="outline" size="small" label={translate(labelKey)} onPress={onPress} />;

  return (
    <Banner icon="microphone-off" message={translate(MESSAGE_KEYS[status])}>
      {PERMISSION_STATUSES.includes(status) && renderAction('assistant.allowMicrophone', requestPermission)}
      {DOWNLOAD_STATUSES.includes(status) && renderAction('assistant.downloadLanguage', downloadLanguage)}
    </Banner>
  );
};

export default DictationStatus;
