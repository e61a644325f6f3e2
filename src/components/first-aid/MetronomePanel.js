import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { COMPRESSIONS_PER_MINUTE } from '../../config/metronome';
import { SPACING } from '../../config/theme';
import { formatStopwatchTime } from '../../helpers/dates/timeFormat';
import { useCurrentTime } from '../../hooks/useCurrentTime';
import { useTranslation } from '../../hooks/useTranslation';
import AlertText from '../AlertText';
import Card from '../Card';
import Icon from '../Icon';
import IconButton from '../IconButton';
import Text from '../Text';
import MetronomePulse from './MetronomePulse';

const MetronomePanel = ({ cprSession: { startedAt, tickStore, hasBreaths, isPaused, togglePause } }) => {
  const { translate } = useTranslation();
  const { count, hasSound, isBreathPhase } = useStore(tickStore);
  const elapsedTime = formatStopwatchTime(useCurrentTime(1000) - startedAt);
  const runningTitleKey = isBreathPhase ? 'firstAid.breathCue' : 'firstAid.compressionRate';

  return (
    <Card style={styles.panel}>
      <MetronomePulse tickIndex={count} color={isBreathPhase ? 'primary' : 'emergency'}>
        {isBreathPhase && <Icon name="weather-windy" size="lg" color="onPrimary" />}
        {!isBreathPhase && !hasBreaths && <Icon name="heart" size="lg" color="onEmergency" />}
        {!isBreathPhase && hasBreaths && (
          <Text variant="title" color="onEmergency">
            {count}
          </Text>
        )}
      </MetronomePulse>
      <View style={styles.text}>
        <Text variant="label">{translate(isPaused ? 'firstAid.metronomePaused' : runningTitleKey, { rate: COMPRESSIONS_PER_MINUTE })}</Text>
        <Text color="textMuted">{translate('firstAid.elapsedTime', { time: elapsedTime })}</Text>
        {!hasSound && (
          <AlertText variant="caption" color="warning">
            {translate('firstAid.noSound')}
          </AlertText>
        )}
      </View>
      <IconButton
        icon={isPaused ? 'play-circle' : 'pause-circle-outline'}
        size="lg"
        label={translate(isPaused ? 'firstAid.resumeMetronome' : 'firstAid.pauseMetronome')}
        onPress={togglePause}
      />
    </Card>
  );
};

const styles = StyleSheet.create({
  panel: { alignItems: 'center', flexDirection: 'row', paddingHorizontal: SPACING.sm, paddingVertical: SPACING.xs },
  text: { flex: 1 },
});

export default MetronomePanel;
