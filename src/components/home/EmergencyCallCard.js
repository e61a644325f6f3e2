import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

const EmergencyCallCard = ({ onPress }) => {
  const { translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { emergencyNumber, emergencyNumbers, countryName, isCountryAssumed, isCountryManual, isNumberAssumed } = useEmergencyNumber();
  const [firstNumber, secondNumber] = emergencyNumbers;
  const title = isNumberAssumed
    ? translate('home.callEitherNumber', { firstNumber, secondNumber })
    : translate('common.callNumber', { number: emergencyNumber });
  const detectedSubtitleKey = isCountryAssumed ? 'home.callSubtitleAssumed' : 'home.callSubtitle';
  const countrySubtitleKey = isCountryManual ? 'home.callSubtitleManual' : detectedSubtitleKey;
  const subtitle = translate(countryName ? countrySubtitleKey : 'home.callSubtitleUnknown', { countryName });

  return (
    <Card color="emergency" aria-label={title} accessibilityHint={subtitle} onPress={onPress} style={styles.card}>
      {!isLargeText && <Icon name="phone" size="lg" color="onEmergency" />}
      <View style={styles.text}>
        <Text variant="title" color="onEmergency">
          {title}
        </Text>
        <Text variant="caption" color="onEmergency">
          {subtitle}
        </Text>
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1 },
});

export default EmergencyCallCard;
