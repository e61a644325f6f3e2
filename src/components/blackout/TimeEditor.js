import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { formatRelativeDay } from '../../helpers/blackout/dateText';
import { formatClockTime, formatFullDateTime } from '../../helpers/dates/timeFormat';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';
import Card from '../Card';
import FixedBar from '../FixedBar';
import Text from '../Text';
import TimeStepper from './TimeStepper';

/** Edits a day and a clock time in place, and scrolls `scrollViewRef`, its parent, to itself. All times are epoch milliseconds. */
const TimeEditor = ({ title, initialTime, minTime = 0, maxTime, currentTime, scrollViewRef, onSave, onCancel }) => {
  const translator = useTranslation();
  const { language, translate } = translator;
  const isNarrow = useIsNarrow();
  const [value, setValue] = useState(initialTime);
  const [hourText, minuteText] = formatClockTime(value).split(':');
  const stepperProps = { value, minTime, maxTime, isHorizontal: isNarrow, onChange: setValue };
  useAnnouncement(formatFullDateTime(value, language));

  const scrollIntoView = ({ nativeEvent }) => scrollViewRef.current?.scrollTo({ y: nativeEvent.layout.y, animated: false });

  return (
    <Card onLayout={scrollIntoView}>
      {/* The limited font scale keeps the value and the save button in view together. */}
      <FixedBar style={styles.content}>
        <Text role="heading" variant="heading">
          {title}
        </Text>
        <View style={[styles.steppers, !isNarrow && styles.row]}>
          <TimeStepper unit="day" text={formatRelativeDay(value, currentTime, translator)} style={styles.day} {...stepperProps} />
          <TimeStepper unit="hour" text={isNarrow ? `${hourText} h` : hourText} {...stepperProps} />
          {!isNarrow && (
            <Text aria-hidden variant="title" style={styles.separator}>
              :
            </Text>
          )}
          <TimeStepper unit="minute" text={isNarrow ? `${minuteText} min` : minuteText} {...stepperProps} />
        </View>
        <ButtonRow>
          {onCancel && (
            <Button size="small" variant="outline" label={translate('common.cancel')} onPress={onCancel} style={styles.action} />
          )}
          <Button size="small" label={translate('blackout.saveTime')} onPress={() => onSave(value)} style={styles.action} />
        </ButtonRow>
      </FixedBar>
    </Card>
  );
};

const styles = StyleSheet.create({
  content: { gap: SPACING.md },
  steppers: { gap: SPACING.xs },
  row: { flexDirection: 'row' },
  day: { flex: 1, marginRight: SPACING.md },
  separator: { alignSelf: 'center' },
  action: { flexGrow: 1 },
});

export default TimeEditor;
