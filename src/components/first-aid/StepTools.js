import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useButtonLayout } from '../../hooks/first-aid/useButtonLayout';
import CallButtons from '../emergency-call/CallButtons';
import PhoneLineButton from '../emergency-call/PhoneLineButton';
import StepTimers from '../incident/StepTimers';
import OutcomeActions from '../outcomes/OutcomeActions';
import StepChoices from './StepChoices';

/** The step's buttons that are not in the footer: further choices, the outcome's actions, timers and phone lines. */
const StepTools = ({ player, ref }) => {
  const { hasCallButton, overflowChoices } = useButtonLayout(player);
  const { phoneLineIds = [] } = player.step;

  return (
    <View ref={ref} collapsable={false} style={styles.tools}>
      <StepChoices choices={overflowChoices} onSelect={player.selectChoice} />
      <OutcomeActions player={player} />
      <StepTimers step={player.step} />
      {phoneLineIds.includes('emergency') && !hasCallButton && <CallButtons size="regular" variant="emergencyOutline" />}
      {phoneLineIds
        .filter((phoneLineId) => phoneLineId !== 'emergency')
        .map((phoneLineId) => (
          <PhoneLineButton key={phoneLineId} phoneLineId={phoneLineId} />
        ))}
    </View>
  );
};

const styles = StyleSheet.create({
  tools: { gap: SPACING.sm },
});

export default StepTools;
