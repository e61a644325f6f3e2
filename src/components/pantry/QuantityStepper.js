import { StyleSheet, View } from 'react-native';
import { MAX_PANTRY_QUANTITY } from '../../config/pantry';
import { RADIUS } from '../../config/theme';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import IconButton from '../IconButton';
import Text from '../Text';

/** Calls `onChange(delta)`. It stops at 1 and never deletes, so that repeated taps cannot reach the next row. */
const QuantityStepper = ({ item, onChange }) => {
  const { colors } = useTheme();
  const { translate } = useTranslation();

  return (
    <View style={[styles.stepper, { backgroundColor: colors.primarySurface }]}>
      <IconButton
        isRepeatable
        icon="minus"
        color="primary"
        label={translate('pantry.decrement', item)}
        disabled={item.qty <= 1}
        onPress={() => onChange(-1)}
      />
      <Text variant="label" style={styles.quantity}>
        {item.qty}
      </Text>
      <IconButton
        isRepeatable
        icon="plus"
        color="primary"
        label={translate('pantry.increment', item)}
        disabled={item.qty >= MAX_PANTRY_QUANTITY}
        onPress={() => onChange(1)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  stepper: { alignItems: 'center', borderRadius: RADIUS.pill, flexDirection: 'row', justifyContent: 'space-between' },
  quantity: { fontVariant: ['tabular-nums'], minWidth: 24, textAlign: 'center' },
});

export default QuantityStepper;
