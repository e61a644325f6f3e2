import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { getPanelSize } from '../../helpers/first-aid/layout/stepLayout';
import { useButtonLayout } from '../../hooks/first-aid/useButtonLayout';
import AgeChoices from './AgeChoices';
import PlayerControls from './PlayerControls';
import StepCallButtons from './StepCallButtons';
import StepChoices from './StepChoices';

/** The age choices are the top row, so that no other button moves when they unmount. */
const PlayerFooter = ({ player, readAloud, stepScroll }) => {
  const { hasCallButton, ageChoices, footerChoices, overflowChoices } = useButtonLayout(player);
  const hasMoreOptions = !player.isOverviewOpen && (overflowChoices.length > 0 || getPanelSize(player.step) === 'large');

  return (
    <View testID="playerFooter" style={styles.footer}>
      {ageChoices.length > 0 && <AgeChoices choices={ageChoices} onSelect={player.selectChoice} />}
      {hasCallButton && <StepCallButtons />}
      <StepChoices choices={footerChoices} onSelect={player.selectChoice} />
      <PlayerControls player={player} readAloud={readAloud} stepScroll={stepScroll} hasMoreOptions={hasMoreOptions} />
    </View>
  );
};

const styles = StyleSheet.create({
  footer: { gap: SPACING.sm },
});

export default PlayerFooter;
