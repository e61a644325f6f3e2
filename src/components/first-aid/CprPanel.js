import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { COMPRESSIONS_PER_MINUTE } from '../../config/metronome';
import { SPACING } from '../../config/theme';
import { formatStopwatchTime } from '../../helpers/dates/timeFormat';
import { getPanelLayout } from '../../helpers/first-aid/layout/panelLayout';
import { useIncidentTime } from '../../hooks/incident/useIncidentTime';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Text from '../Text';
import CprDial from './CprDial';
import PanelText from './PanelText';

/** Each state differs in colour, symbol and text, so that no single one of them must be perceived. */
const APPEARANCES = {
  compressions: { background: 'emergency', foreground: 'onEmergency', captionKey: 'firstAid.compressionRate' },
  breaths: {
    background: 'breath',
    foreground: 'onBreath',
    icon: 'lungs',
    headlineKey: 'firstAid.breathsHeadline',
    captionKey: 'firstAid.breathCue',
  },
  analysis: {
    background: 'lamp',
    foreground: 'onLamp',
    icon: 'hand-back-right-off',
    headlineKey: 'firstAid.analysisHeadline',
    captionKey: 'firstAid.elapsedTime',
  },
  paused: {
    background: 'surface',
    foreground: 'text',
    icon: 'play',
    headlineKey: 'firstAid.pausedHeadline',
    captionKey: 'firstAid.resumeMetronome',
  },
};

const getPanelState = ({ phase, isPaused }, isBreathPhase) => {
  if (isPaused) return 'paused';
  return phase === 'compressions' && isBreathPhase ? 'breaths' : phase;
};

/** The current CPR instruction, legible from a metre away. While the metronome is paused, the whole panel resumes it. */
const CprPanel = ({ cprSession, width, height }) => {
  const { translate } = useTranslation();
  const { startedAt, tickStore, hasBreaths, isPaused, togglePause } = cprSession;
  const { count, isBreathPhase } = useStore(tickStore);
  const time = formatStopwatchTime(useIncidentTime() - startedAt);
  const { background, foreground, icon, headlineKey, captionKey } = APPEARANCES[getPanelState(cprSession, isBreathPhase)];
  const headline = headlineKey ? translate(headlineKey) : time;
  const caption = translate(captionKey, { time, rate: COMPRESSIONS_PER_MINUTE });
  const { dialSize, headlineFontSize } = getPanelLayout(headline, { width, height, hasCount: !icon });
  const buttonProps = isPaused && { 'aria-label': translate('firstAid.metronomePaused'), accessibilityHint: caption, onPress: togglePause };
  const timerProps = !headlineKey && { role: 'timer', 'aria-label': translate('firstAid.elapsedTime', { time }) };

  return (
    <Card testID="cprPanel" color={background} style={[styles.panel, { height }]} {...buttonProps}>
      <CprDial size={dialSize} count={count} icon={icon} hasRing={hasBreaths && !icon} color={foreground} symbolColor={background} />
      <View style={styles.words}>
        <PanelText fontSize={headlineFontSize} color={foreground} {...timerProps}>
          {headline}
        </PanelText>
        <Text variant="label" color={foreground} maxFontSizeMultiplier={1} style={styles.caption}>
          {caption}
        </Text>
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  panel: {
    alignItems: 'center',
    flexDirection: 'row',
    gap: SPACING.xs,
    paddingLeft: SPACING.md,
    paddingRight: SPACING.sm,
    paddingVertical: 0,
  },
  words: { flex: 1 },
  caption: { textAlign: 'center' },
});

export default CprPanel;
