import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { shiftTime } from '../../helpers/blackout/eventTime';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const INCREMENT_KEYS_BY_UNIT = { day: 'blackout.dayIncrement', hour: 'blackout.hourIncrement', minute: 'blackout.minuteIncrement' };
const DECREMENT_KEYS_BY_UNIT = { day: 'blackout.dayDecrement', hour: 'blackout.hourDecrement', minute: 'blackout.minuteDecrement' };

/** One column of TimeEditor: moves the timestamp `value` by one `unit` of `shiftTime`, within `minTime` and `maxTime`. */
const TimeStepper = ({ unit, text, value, minTime, maxTime, onChange, style }) => {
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

  return (
    <View style={[styles.column, style]}>
      {renderButton(1, 'plus', INCREMENT_KEYS_BY_UNIT[unit])}
      <Text variant="title" style={styles.text}>
        {text}
      </Text>
      {renderButton(-1, 'minus', DECREMENT_KEYS_BY_UNIT[unit])}
    </View>
  );
};

const styles = StyleSheet.create({
  column: { gap: SPACING.sm, justifyContent: 'space-between', minWidth: TOUCH_TARGET.emergency },
  text: { textAlign: 'center' },
});

export default TimeStepper;
