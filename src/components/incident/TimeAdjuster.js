import { millisecondsInMinute } from 'date-fns/constants';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatAge, formatDuration, formatIncidentTime, formatOtherDay } from '../../helpers/incident/entryText';
import { useIncidentTime } from '../../hooks/incident/useIncidentTime';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

const STEPS_MS = [1, 10, 60].map((minutes) => minutes * millisecondsInMinute);

/** Moves `value`, a time of `incident`, up to `maxValue` or the present. It shows the clock time and the age: a witness knows either. */
const TimeAdjuster = ({ incident, value, minValue = -Infinity, maxValue, onChange }) => {
  const translator = useTranslation();
  const time = useIncidentTime();
  const clockTime = formatIncidentTime(incident, value);
  useAnnouncement(clockTime);

  const renderButton = (icon, labelKey, changeMs) => (
    <Button
      isIconOnly
      isRepeatable
      variant="tonal"
      icon={icon}
      label={translator.translate(labelKey, { duration: formatDuration(Math.abs(changeMs), { ...translator, isSpoken: true }) })}
      disabled={changeMs > 0 ? value + changeMs > (maxValue ?? time) : value + changeMs < minValue}
      onPress={() => onChange(value + changeMs)}
      style={styles.button}
    />
  );

  return (
    <Card>
      <Text variant="display" style={styles.text}>
        {clockTime}
      </Text>
      <Text variant="step" style={styles.text}>
        {[formatOtherDay(incident, value, time, translator), formatAge(time - value, translator)].filter(Boolean).join(' · ')}
      </Text>
      {STEPS_MS.map((stepMs) => (
        <View key={stepMs} style={styles.row}>
          {renderButton('minus', 'incident.earlier', -stepMs)}
          <Text aria-hidden variant="heading" style={[styles.text, styles.step]}>
            {formatDuration(stepMs, translator)}
          </Text>
          {renderButton('plus', 'incident.later', stepMs)}
        </View>
      ))}
    </Card>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.xs },
  button: { flex: 1 },
  step: { flex: 3 },
  text: { textAlign: 'center' },
});

export default TimeAdjuster;
