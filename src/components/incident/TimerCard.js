import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { TIMERS } from '../../content/timers';
import { formatStopwatchTime } from '../../helpers/dates/timeFormat';
import { hasStartTime, isRunning } from '../../helpers/incident/entries';
import { formatEntryTitle, formatTimerOwner } from '../../helpers/incident/entryText';
import { isOverdue } from '../../helpers/incident/timers';
import { useEntryActions } from '../../hooks/incident/useEntryActions';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import AlertText from '../AlertText';
import Button from '../Button';
import Card from '../Card';
import IconButton from '../IconButton';
import Text from '../Text';

const TimerCard = ({ incident, timer, time }) => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const { localize, translate } = translator;
  const { confirmEntry, resumeTimer, stopTimer } = useEntryActions(incident, timer);
  const isNarrow = useIsNarrow();
  const { alert, label } = TIMERS[timer.kind];
  const owner = formatTimerOwner(incident, translator);
  const formatControlLabel = (messageKey) => `${translate(messageKey)}: ${localize(label)}`;
  const openEditor = () => navigation.navigate('IncidentEntry', { incidentId: incident.id, entryId: timer.id });

  const renderButton = (labelKey, onPress) => (
    <Button size="small" variant="warning" label={translate(labelKey)} aria-label={formatControlLabel(labelKey)} onPress={onPress} />
  );

  const confirmButton = timer.certainty === 'unconfirmed' && renderButton('incident.confirm', confirmEntry);

  return (
    <Card color={isRunning(timer) ? 'warningSurface' : 'surface'} style={styles.card}>
      {Boolean(owner) && <Text>{owner}</Text>}
      <Text variant="label">{formatEntryTitle(incident, timer, time, translator)}</Text>
      {hasStartTime(timer) && (
        <View style={styles.row}>
          <Text role="timer" variant="title" color={isRunning(timer) ? 'warning' : 'textMuted'} style={styles.stopwatch}>
            {formatStopwatchTime((timer.endedAt ?? time) - timer.startedAt)}
          </Text>
          {!isNarrow && confirmButton}
          <IconButton icon="pencil-outline" label={formatControlLabel('incident.correct')} onPress={openEditor} />
          {isRunning(timer) ? (
            <IconButton icon="stop-circle-outline" size="lg" label={formatControlLabel('incident.stop')} onPress={stopTimer} />
          ) : (
            <IconButton icon="play-circle-outline" size="lg" label={formatControlLabel('incident.resume')} onPress={resumeTimer} />
          )}
        </View>
      )}
      {isOverdue(timer, time) && <AlertText>{localize(alert)}</AlertText>}
      {isNarrow && confirmButton}
      {!hasStartTime(timer) && renderButton('incident.setTime', openEditor)}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.xs, paddingHorizontal: SPACING.md, paddingVertical: SPACING.sm },
  row: { alignItems: 'center', flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  stopwatch: { flexGrow: 1, fontVariant: ['tabular-nums'] },
});

export default TimerCard;
