import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { SPACING } from '../../config/theme';
import { useIsBreathPhase } from '../../hooks/first-aid/useIsBreathPhase';
import { useStepAnnouncement } from '../../hooks/first-aid/useStepAnnouncement';
import { useStepLayout } from '../../hooks/first-aid/useStepLayout';
import { useStepSwipe } from '../../hooks/first-aid/useStepSwipe';
import { useStepTransitionStyle } from '../../hooks/first-aid/useStepTransitionStyle';
import { useTranslation } from '../../hooks/useTranslation';
import Illustration from '../Illustration';
import OutcomeBanner from '../outcomes/OutcomeBanner';
import Text from '../Text';
import CprIllustration from './CprIllustration';
import CprPanel from './CprPanel';

/** Keeps `shortText` in view below the illustration. CprOptions shows the full text at the system's font scale. */
const SHORT_TEXT_PROPS = { maxFontSizeMultiplier: 1 };

/** The title comes first, so that it is in view on any screen. The illustration takes the height that the text and `children` leave. */
const StepView = ({ player, cprSession, viewportHeight, isReadingAloud, children }) => {
  const { localize } = useTranslation();
  const { step } = player;
  const layout = useStepLayout(step, viewportHeight);
  const swipeGesture = useStepSwipe(player);
  const transitionStyle = useStepTransitionStyle(player);
  const headingRef = useStepAnnouncement(player, isReadingAloud);
  // The text describes compressions, so it is dimmed in the breath phase, unless it is a defibrillator warning.
  const wordsStyle = useIsBreathPhase(cprSession) && layout.panelSize === 'large' && !step.hasDefibrillator && styles.inactive;

  return (
    <GestureDetector gesture={swipeGesture}>
      <Animated.View style={[styles.step, transitionStyle]}>
        {step.outcome && <OutcomeBanner step={step} headingRef={headingRef} onLayout={layout.onBannerLayout} />}
        <Text
          ref={step.outcome ? null : headingRef}
          testID="stepTitle"
          role="heading"
          variant="title"
          maxFontSizeMultiplier={layout.maxTitleFontScale}
          onLayout={layout.onTitleLayout}
          style={wordsStyle}
        >
          {localize(step.title)}
        </Text>
        {layout.panelSize ? (
          <>
            <CprPanel cprSession={cprSession} width={layout.width} height={layout.panelHeight} />
            <CprIllustration player={player} cprSession={cprSession} width={layout.width} height={layout.illustrationHeight} />
            <Text variant="step" onLayout={layout.onTextLayout} style={wordsStyle} {...(step.shortText && SHORT_TEXT_PROPS)}>
              {localize(step.shortText ?? step.text)}
            </Text>
          </>
        ) : (
          <>
            <Text variant="step" onLayout={layout.onTextLayout}>
              {localize(step.text)}
            </Text>
            <Illustration illustrationId={step.illustrationId} height={layout.illustrationHeight} />
          </>
        )}
        <View onLayout={layout.onToolsLayout}>{children}</View>
      </Animated.View>
    </GestureDetector>
  );
};

const styles = StyleSheet.create({
  step: { gap: SPACING.sm },
  inactive: { opacity: 0.2 },
});

export default StepView;
