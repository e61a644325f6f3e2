import { View } from 'react-native';
import { isAgeDependent } from '../../helpers/first-aid/guideCursor';
import AgeGroupControl from './AgeGroupControl';
import StepProgress from './StepProgress';

/** The age control is omitted while the step's own buttons offer the age. */
const PlayerToolbar = ({ player, steps, onSelectStep }) => {
  const { guide, cursor, history, choices, isOverviewOpen, changeAgeGroup, toggleOverview } = player;
  const hasAgeControl = isAgeDependent(guide) && !choices.some((choice) => choice.kind === 'age');

  return (
    <View>
      {hasAgeControl && <AgeGroupControl value={cursor.ageGroup} onChange={changeAgeGroup} />}
      <StepProgress
        guideId={guide.id}
        steps={steps}
        cursors={[...history, cursor]}
        isOverviewOpen={isOverviewOpen}
        onToggleOverview={toggleOverview}
        onSelectStep={onSelectStep}
      />
    </View>
  );
};

export default PlayerToolbar;
