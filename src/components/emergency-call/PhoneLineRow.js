import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { useDialler } from '../../hooks/useDialler';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

const PhoneLineRow = ({ number, dialString, label }) => {
  const { translate } = useTranslation();
  const dialNumber = useDialler();

  return (
    <Card
      aria-label={translate('emergencyCall.callPhoneLine', { label, number })}
      onPress={() => dialNumber(dialString)}
      style={styles.row}
    >
      <View style={styles.text}>
        <Text variant="heading">{number}</Text>
        <Text color="textMuted">{label}</Text>
      </View>
      <Icon name="phone" color="primary" />
    </Card>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', minHeight: TOUCH_TARGET.emergency, paddingVertical: SPACING.sm },
  text: { flex: 1 },
});

export default PhoneLineRow;
