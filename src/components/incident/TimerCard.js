import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { TIMERS } from '../../content/timers';
import { useAppStore } from '../../context/StoresContext';
import { formatClockTime, formatStopwatchTime } from '../../helpers/dates/timeFormat';
import { useCurrentTime } from '../../hooks/useCurrentTime';
import { useTranslation } from '../../hooks/useTranslation';
import AlertText from '../AlertText';
import Card from '../Card';
import IconButton from '../IconButton';
import Text from '../Text';

const TimerCard = ({ timer }) => {
  const { localize, translate } = useTranslation();
  const { hasSaveFailed, saveTimer, stopTimer, deleteTimer } = useAppStore('timer');
  const showNotice = useAppStore('notice', (state) => state.showNotice);
  const currentTime = useCurrentTime(1000);
  const label = localize(TIMERS[timer.id].label);
  const isRunning = timer.stoppedAt === null;
  const control = isRunning
    ? { icon: 'stop-circle-outline', labelKey: 'firstAid.stopTimer', noticeKey: 'firstAid.timerStopped', changeTimer: stopTimer }
    : { icon: 'delete-outline', labelKey: 'firstAid.deleteTimer', noticeKey: 'firstAid.timerDeleted', changeTimer: deleteTimer };

  const handlePress = () => {
    control.changeTimer(timer.id);
    showNotice({ message: translate(control.noticeKey), action: { label: translate('common.undo'), onPress: () => saveTimer(timer) } });
  };

  return (
    <Card color="warningSurface" style={styles.card}>
      <View style={styles.row}>
        <View style={styles.text}>
          <Text variant="label">{translate('firstAid.timerStartedAt', { label, time: formatClockTime(timer.startedAt) })}</Text>
          <Text role="timer" variant="title" color="warning">
            {formatStopwatchTime((timer.stoppedAt ?? currentTime) - timer.startedAt)}
          </Text>
        </View>
        <IconButton icon={control.icon} size="lg" label={translate(control.labelKey, { label })} onPress={handlePress} />
      </View>
      {isRunning && timer.hasAlerted && <AlertText>{localize(TIMERS[timer.id].alert)}</AlertText>}
      {hasSaveFailed && <AlertText>{translate('firstAid.timerSaveFailed')}</AlertText>}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  row: { alignItems: 'center', flexDirection: 'row' },
  text: { flex: 1 },
});

export default TimerCard;
