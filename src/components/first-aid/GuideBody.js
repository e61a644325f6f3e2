import { useLayoutEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SPACING, TOUCH_TARGET } from '../../config/theme';
import { getGuide, getReachableSteps } from '../../helpers/guides/guideLookup';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import GuideRow from '../guides/GuideRow';
import GuideNotes from './GuideNotes';
import StepOverview from './StepOverview';
import StepProgress from './StepProgress';
import StepTools from './StepTools';
import StepView from './StepView';

/** The scrolling part of the player: the current step or all of them, then the guide's notes. */
const GuideBody = ({ player, cprSession, isCompact, isReadingAloud }) => {
  const { translate } = useTranslation();
  const { cursor, history, guide, step, isOverviewOpen, followLink, toggleOverview } = player;
  const [viewportHeight, setViewportHeight] = useState(Infinity);
  const scrollViewRef = useRef(null);
  const steps = getReachableSteps(guide, cursor.ageGroup, cursor.isHypoxic);
  const selectStep = (stepId) => (stepId === step.id ? toggleOverview() : followLink({ stepId }));

  useLayoutEffect(() => {
    scrollViewRef.current?.scrollTo({ y: 0, animated: false });
  }, [guide.id, step.id]);

  return (
    <View style={styles.viewport} onLayout={(event) => setViewportHeight(event.nativeEvent.layout.height)}>
      <ScrollView ref={scrollViewRef} contentContainerStyle={styles.content}>
        <View>
          <StepProgress
            guideId={guide.id}
            steps={steps}
            cursors={[...history, cursor]}
            isOverviewOpen={isOverviewOpen}
            onToggleOverview={toggleOverview}
            onSelectStep={selectStep}
          />
          {!isOverviewOpen && (
            <StepView
              player={player}
              availableHeight={viewportHeight - TOUCH_TARGET.regular}
              isCompact={isCompact}
              isReadingAloud={isReadingAloud}
            >
              {!cprSession && <StepTools step={step} />}
            </StepView>
          )}
        </View>
        {isOverviewOpen && <StepOverview steps={steps} onSelect={selectStep} />}
        {/* The metronome leaves no room for the step's tools above the fold. */}
        {cprSession && <StepTools step={step} />}
        {cprSession && (
          <Button
            variant="tonal"
            icon="weather-windy"
            label={translate(cprSession.hasBreaths ? 'firstAid.disableBreaths' : 'firstAid.enableBreaths')}
            onPress={() => cprSession.setHasBreaths(!cprSession.hasBreaths)}
          />
        )}
        {step.relatedGuideIds?.map((guideId) => (
          <GuideRow key={guideId} guide={getGuide(guideId)} onPress={() => followLink({ guideId })} />
        ))}
        <GuideNotes guide={guide} />
      </ScrollView>
    </View>
  );
};

const styles = StyleSheet.create({
  viewport: { flex: 1 },
  content: { gap: SPACING.md, paddingBottom: SPACING.lg, paddingHorizontal: SPACING.lg },
});

export default GuideBody;
