import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useSpeech } from '../../hooks/useSpeech';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Card from '../Card';
import Icon from '../Icon';
import SpeechWarning from '../SpeechWarning';
import Text from '../Text';

/** A press speaks `spokenText` in Spanish, and another stops it. `translation` is `spanishText` in the app's language. */
const SpanishPhraseRow = ({ spanishText, spokenText, translation }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { speechStatus, startSpeech, stopSpeech } = useSpeech();
  const isSpeaking = speechStatus === 'speaking';
  const isTranslated = translation !== spanishText;

  return (
    <>
      <Card
        aria-label={translation}
        aria-selected={isSpeaking}
        accessibilityHint={isTranslated ? spanishText : undefined}
        color={isSpeaking ? 'primarySurface' : 'surface'}
        onPress={isSpeaking ? stopSpeech : () => startSpeech(spokenText, { language: 'es' })}
        style={[styles.card, !isLargeText && styles.row]}
      >
        <View style={!isLargeText && styles.text}>
          <Text variant="heading">{spanishText}</Text>
          {isTranslated && <Text color="textMuted">{translation}</Text>}
        </View>
        <Icon name={isSpeaking ? 'stop' : 'volume-high'} color="primary" />
      </Card>
      {speechStatus === 'unavailable' ? (
        <Banner icon="volume-off" message={translate('emergencyCall.noSpanishVoice')} />
      ) : (
        <SpeechWarning speechStatus={speechStatus} />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  card: { minHeight: TOUCH_TARGET.emergency, paddingVertical: SPACING.sm },
  row: { alignItems: 'center', flexDirection: 'row' },
  text: { flex: 1 },
});

export default SpanishPhraseRow;
