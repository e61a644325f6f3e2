import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING } from '../../config/theme';
import { getSpanishPhoneLine } from '../../helpers/emergency-call/phoneLines';
import { useEmergencyNumber } from '../../hooks/emergency-call/useEmergencyNumber';
import { useDialler } from '../../hooks/useDialler';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const PlantSafetyBar = () => {
  const { translate } = useTranslation();
  const dialNumber = useDialler();
  const isLargeText = useIsLargeText();
  const { number, dialString } = getSpanishPhoneLine('poison', useEmergencyNumber());
  const label = translate('plants.poisonLine');

  return (
    <View style={[styles.bar, !isLargeText && styles.row]}>
      <Text variant="caption" color="warning" style={!isLargeText && styles.warning}>
        {translate('plants.expertWarning')}
      </Text>
      <Button
        size="small"
        variant="outline"
        label={[label, number].join(isLargeText ? ' ' : '\n')}
        aria-label={translate('emergencyCall.callPhoneLine', { label, number })}
        onPress={() => dialNumber(dialString)}
        style={styles.button}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  bar: { gap: SPACING.sm },
  row: { alignItems: 'center', flexDirection: 'row' },
  warning: { flex: 1 },
  button: { borderRadius: RADIUS.md, paddingHorizontal: SPACING.sm, paddingVertical: SPACING.xs },
});

export default PlantSafetyBar;
