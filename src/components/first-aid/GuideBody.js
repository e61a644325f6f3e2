import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { isStepSkipped } from '../../helpers/first-aid/guideCursor';
import { getPanelSize, isToolbarLeading } from '../../helpers/first-aid/layout/stepLayout';
import { getReachableSteps } from '../../helpers/guides/guideLookup';
import { useMeasuredHeight } from '../../hooks/useMeasuredHeight';
import CprOptions from './CprOptions';
import GuideNotes from './GuideNotes';
import PlayerToolbar from './PlayerToolbar';
import StepLinks from './StepLinks';
import StepOverview from './StepOverview';
import StepTools from './StepTools';
import StepView from './StepView';

/** The scrolling part of the player: the current step or all of them, then the guide's notes. */
const GuideBody = ({ player, cprSession, stepScroll: { scrollViewRef, contentRef, optionsRef, handleScroll }, isReadingAloud }) => {
  const { cursor, guide, step, isOverviewOpen, followLink, toggleOverview } = player;
  const windowDimensions = useWindowDimensions();
  const [viewportHeight, onViewportLayout] = useMeasuredHeight(windowDimensions.height);
  const [leadingHeight, onLeadingLayout] = useMeasuredHeight();
  const steps = getReachableSteps(guide, cursor.ageGroup, cursor).filter((candidate) => !isStepSkipped(candidate, cursor));
  const hasPanel = getPanelSize(step) !== null;
  const hasLeadingToolbar = isToolbarLeading(step, windowDimensions);
  const selectStep = (stepId) => (stepId === step.id ? toggleOverview() : followLink({ stepId }));
  const toolbar = <PlayerToolbar player={player} steps={steps} onSelectStep={selectStep} />;

  return (
    <ScrollView ref={scrollViewRef} testID="stepViewport" onLayout={onViewportLayout} onScroll={handleScroll} scrollEventThrottle={16}>
      <View ref={contentRef} collapsable={false} style={styles.content}>
        <View>
          <View onLayout={onLeadingLayout}>{hasLeadingToolbar && toolbar}</View>
          {!isOverviewOpen && (
            <StepView
              player={player}
              cprSession={cprSession}
              viewportHeight={viewportHeight - leadingHeight}
              isReadingAloud={isReadingAloud}
            >
              {!hasPanel && <StepTools ref={optionsRef} player={player} />}
            </StepView>
          )}
        </View>
        {!hasLeadingToolbar && (
          <View ref={hasPanel ? optionsRef : null} collapsable={false} style={styles.options}>
            {toolbar}
            {hasPanel && !isOverviewOpen && <CprOptions player={player} cprSession={cprSession} />}
          </View>
        )}
        {isOverviewOpen ? <StepOverview steps={steps} cursor={cursor} onSelect={selectStep} /> : <StepLinks player={player} />}
        <GuideNotes guide={guide} />
      </View>
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  content: { gap: SPACING.md, paddingBottom: SPACING.lg, paddingHorizontal: SPACING.lg },
  options: { gap: SPACING.sm },
});

export default GuideBody;
