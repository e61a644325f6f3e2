import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { canBeFavourite } from '../../helpers/favourites/favouriteLinks';
import { getStepProgress } from '../../helpers/first-aid/stepProgress';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import FavouriteButton from '../favourites/FavouriteButton';
import FixedBar from '../FixedBar';
import IconButton from '../IconButton';
import ProgressBar from '../ProgressBar';
import Text from '../Text';
import Touchable from '../Touchable';

const StepProgress = ({ guideId, steps, cursors, isOverviewOpen, onToggleOverview, onSelectStep }) => {
  const { translate } = useTranslation();
  const { stepNumber, stepCount } = getStepProgress(steps, cursors);
  const isLargeText = useIsLargeText();
  const hasSkippedStart = cursors.length === 1 && cursors[0].stepId !== steps[0].id;
  const toggleLabel = translate(isOverviewOpen ? 'firstAid.showCurrentStep' : 'firstAid.showAllSteps');

  return (
    <FixedBar style={[styles.row, canBeFavourite({ targetType: 'guide', targetId: guideId }) && styles.rowWithStar]}>
      {hasSkippedStart ? (
        <Button
          size="small"
          variant="tonal"
          label={translate('firstAid.goToFirstStep')}
          onPress={() => onSelectStep(steps[0].id)}
          style={styles.firstStepButton}
        />
      ) : (
        <View style={styles.progress}>
          <Text variant="caption" color="textMuted">
            {translate('firstAid.progress', { stepNumber, stepCount })}
          </Text>
          <ProgressBar progress={stepNumber / stepCount} />
        </View>
      )}
      {isLargeText ? (
        <IconButton
          icon={isOverviewOpen ? 'close' : 'format-list-numbered'}
          color="primary"
          label={toggleLabel}
          onPress={onToggleOverview}
        />
      ) : (
        <Touchable hitSlop={SPACING.sm} onPress={onToggleOverview} style={styles.toggle}>
          <Text variant="label" color="primary">
            {toggleLabel}
          </Text>
        </Touchable>
      )}
      <FavouriteButton targetType="guide" targetId={guideId} />
    </FixedBar>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'center', flexDirection: 'row', gap: SPACING.sm },
  // The negative margin aligns the star's glyph, not its touch target, with the content's edge.
  rowWithStar: { marginRight: -SPACING.md },
  progress: { flex: 1, gap: SPACING.xs },
  firstStepButton: { flex: 1, marginVertical: SPACING.xs },
  toggle: { justifyContent: 'center' },
});

export default StepProgress;
