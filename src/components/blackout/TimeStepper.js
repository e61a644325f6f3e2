import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { shiftTime } from '../../helpers/blackout/eventTime';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const LABEL_KEYS_BY_UNIT = {
  day: { increment: 'blackout.dayIncrement', decrement: 'blackout.dayDecrement' },
  hour: { increment: 'blackout.hourIncrement', decrement: 'blackout.hourDecrement' },
  minute: { increment: 'blackout.minuteIncrement', decrement: 'blackout.minuteDecrement' },
};

/** Moves `value`, in milliseconds, by one `unit` of `shiftTime`, within `minTime` and `maxTime`. With `isHorizontal` it is a row. */
const TimeStepper = ({
  unit,
  labelKeys = LABEL_KEYS_BY_UNIT[unit],
  text,
  value,
  minTime,
  maxTime,
  isHorizontal = false,
  onChange,
  style,
}) => {
  const { translate } = useTranslation();

  const renderButton = (direction, icon, labelKey) => {
    const nextValue = Math.min(maxTime, Math.max(minTime, shiftTime(value, unit, direction)));
    return (
      <Button
        isIconOnly
        isRepeatable
        size="small"
        variant="tonal"
        icon={icon}
        label={translate(labelKey)}
        disabled={nextValue === value}
        onPress={() => onChange(nextValue)}
      />
    );
  };

  const incrementButton = renderButton(1, 'plus', labelKeys.increment);
  const decrementButton = renderButton(-1, 'minus', labelKeys.decrement);

  return (
    <View style={isHorizontal ? styles.row : [styles.column, style]}>
      {isHorizontal ? decrementButton : incrementButton}
      <Text variant={isHorizontal ? 'heading' : 'title'} style={styles.text}>
        {text}
      </Text>
      {isHorizontal ? incrementButton : decrementButton}
    </View>
  );
};

const styles = StyleSheet.create({
  column: { gap: SPACING.sm, justifyContent: 'space-between', minWidth: TOUCH_TARGET.emergency },
  row: { alignItems: 'center', flexDirection: 'row', justifyContent: 'space-between' },
  text: { textAlign: 'center' },
});

export default TimeStepper;
