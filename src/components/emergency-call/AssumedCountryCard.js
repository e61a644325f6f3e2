import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

/** Renders nothing when GPS has confirmed the country. */
const AssumedCountryCard = ({ onChangePress }) => {
  const { translate } = useTranslation();
  const { countryName, isCountryAssumed, isCountryManual } = useEmergencyNumber();
  if (!isCountryAssumed) return null;

  return (
    <Card style={styles.card}>
      <View accessible style={styles.text}>
        <Text variant="caption" color="textMuted">
          {translate(isCountryManual ? 'emergencyCall.manualCountry' : 'emergencyCall.assumedCountry')}
        </Text>
        <Text variant="heading">{countryName ?? translate('emergencyCall.unknownCountry')}</Text>
      </View>
      <Button
        size="small"
        variant="tonal"
        icon="earth"
        label={translate('emergencyCall.change')}
        aria-label={translate('emergencyCall.changeCountry')}
        hitSlop={SPACING.sm}
        onPress={onChangePress}
      />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { alignItems: 'center', flexDirection: 'row', flexWrap: 'wrap', paddingVertical: SPACING.md },
  text: { flexGrow: 1, flexShrink: 1 },
});

export default AssumedCountryCard;
