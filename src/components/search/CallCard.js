import { StyleSheet } from 'react-native';
import { MAX_FIXED_BAR_FONT_SCALE, SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import CallButtons from '../emergency-call/CallButtons';
import Text from '../Text';

const TITLE_KEYS_BY_URGENCY = {
  emergency: 'search.emergencyTitle',
  lifeSavingQuestion: 'search.lifeSavingQuestionTitle',
  symptom: 'search.symptomTitle',
};

/** The title fits one line at every `urgency` and font scale, so the button keeps its position and stays above the keyboard. */
const CallCard = ({ urgency }) => {
  const { translate } = useTranslation();
  const isAlarm = urgency === 'emergency';

  return (
    <Card color={isAlarm ? 'emergencySurface' : 'surface'} style={styles.card}>
      <Text role="heading" variant="heading" color={isAlarm ? 'emergencyText' : 'text'} maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE}>
        {translate(TITLE_KEYS_BY_URGENCY[urgency])}
      </Text>
      <CallButtons {...(!isAlarm && { size: 'regular', variant: 'outline' })} />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
});

export default CallCard;
