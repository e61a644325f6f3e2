import { StyleSheet } from 'react-native';
import { MAX_FIXED_BAR_FONT_SCALE, SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import PhoneLineButton from '../emergency-call/PhoneLineButton';
import Text from '../Text';
import SearchResultRow from './SearchResultRow';

/** `result` is the crisis guide. Set `hasEmergencyCall` unless an alarm above already offers it. */
const SupportCard = ({ result, hasEmergencyCall }) => {
  const { translate } = useTranslation();

  return (
    <Card color="primarySurface" style={styles.card}>
      <Text role="heading" variant="heading" maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE}>
        {translate('search.supportTitle')}
      </Text>
      <PhoneLineButton phoneLineId="suicide" />
      <Text>{translate('search.support')}</Text>
      {hasEmergencyCall && <PhoneLineButton phoneLineId="emergency" />}
      <SearchResultRow result={result} />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
});

export default SupportCard;
