import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { VOICE_RATE } from '../../config/settings';
import { useSpeech } from '../../hooks/useSpeech';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import IconButton from '../IconButton';
import SpeechWarning from '../SpeechWarning';
import Text from '../Text';

const VoiceRateControl = ({ value, onChange }) => {
  const { language, translate } = useTranslation();
  const { speechStatus, startSpeech } = useSpeech();
  const formatRate = (rate) => `${rate.toLocaleString(language, { minimumFractionDigits: 1 })}×`;

  const changeRate = (difference) => {
    // An imported `value` need not be a multiple of the step.
    const rate = Math.min(VOICE_RATE.max, Math.max(VOICE_RATE.min, Number((value + difference).toFixed(1))));
    onChange(rate);
    AccessibilityInfo.announceForAccessibility(formatRate(rate));
  };

  return (
    <Card>
      <View style={styles.stepper}>
        <IconButton
          isRepeatable
          icon="minus-circle-outline"
          size="lg"
          color="primary"
          label={translate('settings.slower')}
          disabled={value <= VOICE_RATE.min}
          onPress={() => changeRate(-VOICE_RATE.step)}
        />
        <Text variant="title">{formatRate(value)}</Text>
        <IconButton
          isRepeatable
          icon="plus-circle-outline"
          size="lg"
          color="primary"
          label={translate('settings.faster')}
          disabled={value >= VOICE_RATE.max}
          onPress={() => changeRate(VOICE_RATE.step)}
        />
      </View>
      <Button
        variant="tonal"
        size="small"
        icon="volume-high"
        label={translate('settings.testVoice')}
        onPress={() => startSpeech(translate('settings.voiceSample'))}
      />
      <SpeechWarning speechStatus={speechStatus} />
    </Card>
  );
};

const styles = StyleSheet.create({
  stepper: { alignItems: 'center', flexDirection: 'row', justifyContent: 'space-between' },
});

export default VoiceRateControl;
