import { StyleSheet, View } from 'react-native';
import { useAppStore } from '../../context/StoresContext';
import { formatRelativeDateTime } from '../../helpers/blackout/dateText';
import { hasClockChanged } from '../../helpers/blackout/eventClock';
import { formatElapsedTime } from '../../helpers/blackout/eventTime';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ProgressBar from '../ProgressBar';
import Text from '../Text';

/** `status` is a result of useReserveStatus. */
const ReserveCountdown = ({ status: { durationMs, remainingMs, currentStage, pendingStages }, onEdit }) => {
  const translator = useTranslation();
  const { translate } = translator;
  const { openEvent, hasSaveFailed } = useAppStore('blackout');
  const { time, wallTime } = useEventClock();
  const [nextStage] = pendingStages;
  const isUpperBound = !openEvent.isStartConfirmed || hasClockChanged({ time, wallTime });
  // The Clock app follows the wall clock, even a wrong one.
  const formatAlarmTime = ({ dueAt }) => formatRelativeDateTime(dueAt + wallTime - time, wallTime, translator);

  return (
    <>
      <View style={styles.row}>
        <Text variant="title" style={styles.title}>
          {translate('blackout.reserveRemaining', { duration: formatElapsedTime(remainingMs) })}
        </Text>
        <Button isIconOnly size="small" variant="tonal" icon="pencil" label={translate('blackout.editReserve')} onPress={onEdit} />
      </View>
      <ProgressBar progress={remainingMs / durationMs} />
      {currentStage && (
        <Text variant="label" color="emergencyText">
          {translate(currentStage.messageKey)}
        </Text>
      )}
      {nextStage && isUpperBound && <Text color="warning">{translate('blackout.reserveUnconfirmed')}</Text>}
      {nextStage && (
        <Text>
          {translate(currentStage ? 'blackout.reserveEndsAt' : 'blackout.reserveAlarm', { dateTime: formatAlarmTime(nextStage) })}
        </Text>
      )}
      {hasSaveFailed && <Text color="warning">{translate('blackout.reserveSaveFailed')}</Text>}
    </>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row' },
  title: { flex: 1 },
});

export default ReserveCountdown;
