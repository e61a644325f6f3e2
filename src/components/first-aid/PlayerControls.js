import { StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const READ_ALOUD_BUTTONS = {
  off: { icon: 'volume-high', labelKey: 'firstAid.readAloud', variant: 'tonal' },
  reading: { icon: 'volume-off', labelKey: 'firstAid.stopReading', variant: 'tonal' },
  paused: { icon: 'play', labelKey: 'firstAid.resumeReading', variant: 'warning' },
};

const HINT_KEYS_BY_STEP_TYPE = { action: 'firstAid.actionHint', question: 'firstAid.questionHint', continuous: 'firstAid.continuousHint' };

const getOptionsLabelKey = ({ type, cprPhase }) =>
  type === 'question' && !cprPhase ? 'firstAid.showMoreAnswers' : 'firstAid.showMoreOptions';

/** An outcome ends the guide, so its hint does not say to continue. */
const getHintKey = ({ type, outcome }) => HINT_KEYS_BY_STEP_TYPE[outcome && type === 'continuous' ? 'action' : type];

/** Each control keeps its position on every step. On a step with no Next, an extra tap on that position at most scrolls. */
const PlayerControls = ({ player, readAloud, stepScroll, hasMoreOptions }) => {
  const { translate } = useTranslation();
  const { step, canGoBack, goBack, goNext } = player;
  const { icon, labelKey, variant } = READ_ALOUD_BUTTONS[readAloud.status];
  const isIconOnly = useIsNarrow();

  const renderLastControl = () => {
    if (step.nextStepId) return <Button label={translate('firstAid.next')} onPress={goNext} style={styles.narrowButton} />;
    if (hasMoreOptions) {
      const label = translate(stepScroll.isScrolled ? 'firstAid.scrollToStep' : getOptionsLabelKey(step));
      const scrollIcon = stepScroll.isScrolled ? 'chevron-up' : 'chevron-down';
      return <Button variant="tonal" icon={scrollIcon} label={label} onPress={stepScroll.toggleScroll} style={styles.narrowButton} />;
    }
    return (
      <Text color="textMuted" style={styles.hint}>
        {translate(getHintKey(step))}
      </Text>
    );
  };

  return (
    <View testID="playerControls" style={styles.row}>
      <Button
        isIconOnly
        variant="outline"
        icon="chevron-left"
        label={translate('firstAid.back')}
        disabled={!canGoBack}
        onPress={goBack}
        style={styles.back}
      />
      <View style={styles.column}>
        <Button
          isIconOnly={isIconOnly}
          variant={variant}
          icon={icon}
          label={translate(labelKey)}
          onPress={readAloud.toggleReading}
          style={styles.narrowButton}
        />
      </View>
      <View style={isIconOnly ? styles.wideColumn : styles.column}>{renderLastControl()}</View>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm },
  back: { width: TOUCH_TARGET.emergency },
  column: { flex: 1 },
  wideColumn: { flex: 2 },
  narrowButton: { gap: SPACING.xs, paddingHorizontal: SPACING.sm, paddingVertical: 0 },
  hint: { textAlign: 'center' },
});

export default PlayerControls;
