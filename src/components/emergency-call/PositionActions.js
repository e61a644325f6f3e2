import { StyleSheet } from 'react-native';
import { useSmsComposer } from '../../hooks/useSmsComposer';
import { useSpeech } from '../../hooks/useSpeech';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';
import SpeechWarning from '../SpeechWarning';

const PositionActions = ({ positionText: { getSpeechText, getSmsText } }) => {
  const { translate } = useTranslation();
  const { speechStatus, startSpeech, stopSpeech } = useSpeech();
  const composeSms = useSmsComposer();
  const isSpeaking = speechStatus === 'speaking';

  return (
    <>
      <ButtonRow>
        <Button
          variant={isSpeaking ? 'primary' : 'tonal'}
          icon={isSpeaking ? 'stop' : 'volume-high'}
          label={translate(isSpeaking ? 'emergencyCall.stopReading' : 'emergencyCall.readAloud')}
          onPress={isSpeaking ? stopSpeech : () => startSpeech(getSpeechText())}
          style={styles.button}
        />
        <Button
          variant="tonal"
          icon="message-text"
          label={translate('emergencyCall.sendSms')}
          onPress={() => composeSms(`${translate('helpMessage.contactRequest')}\n${getSmsText()}`)}
          style={styles.button}
        />
      </ButtonRow>
      <SpeechWarning speechStatus={speechStatus} />
    </>
  );
};

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});

export default PositionActions;
