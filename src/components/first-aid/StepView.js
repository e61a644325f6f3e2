import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { clamp } from 'react-native-reanimated';
import { SPACING, TYPOGRAPHY } from '../../config/theme';
import { useStepAnnouncement } from '../../hooks/first-aid/useStepAnnouncement';
import { useStepTransitionStyle } from '../../hooks/first-aid/useStepTransitionStyle';
import { useTranslation } from '../../hooks/useTranslation';
import Illustration from '../Illustration';
import Text from '../Text';
import StepChoices from './StepChoices';

const SWIPE_ACTIVATION_DISTANCE = 20;
const SWIPE_DISTANCE = 70;
const MIN_ILLUSTRATION_HEIGHT = 150;
const MAX_ILLUSTRATION_HEIGHT = 238;

/** Below this `availableHeight`, the smallest illustration and the title would push the text out of view. */
const MIN_HEIGHT_FOR_LEADING_ILLUSTRATION = 290;

/** The height of the illustration beside the title, on a 390-point screen. */
const INLINE_ILLUSTRATION_HEIGHT = 130;

/** The heights that the illustration needs with a small title beside it, and with a small or a full-size two-line title below it. */
const MIN_INLINE_HEADER_HEIGHT = 96;
const MIN_STACKED_HEADER_HEIGHT = INLINE_ILLUSTRATION_HEIGHT + SPACING.sm + 2 * TYPOGRAPHY.heading.lineHeight;
const MIN_FULL_SIZE_HEADER_HEIGHT = MIN_ILLUSTRATION_HEIGHT + SPACING.sm + 2 * TYPOGRAPHY.title.lineHeight;

/**
 * The illustration takes whatever part of `availableHeight` the words and `children` leave.
 * When `isCompact`, there is no such room, so the words and choices come first.
 * A rescuer has no free hand to scroll, so the title shrinks, and then moves beside the illustration, if that makes the text fit.
 */
const StepView = ({ player, availableHeight, isCompact, isReadingAloud, children }) => {
  const { localize } = useTranslation();
  const { step, goNext, goBack } = player;
  const [titleHeight, setTitleHeight] = useState(0);
  const [textHeight, setTextHeight] = useState(0);
  const [bodyHeight, setBodyHeight] = useState(0);
  const headerHeight = availableHeight - textHeight - SPACING.sm;
  const isTitleSmall = !isCompact && headerHeight >= MIN_INLINE_HEADER_HEIGHT && headerHeight < MIN_FULL_SIZE_HEADER_HEIGHT;
  const isTitleInline = isTitleSmall && headerHeight < MIN_STACKED_HEADER_HEIGHT;
  const isTextFirst = isCompact || (!isTitleSmall && availableHeight < MIN_HEIGHT_FOR_LEADING_ILLUSTRATION);
  const minStackedHeight = isTitleSmall ? INLINE_ILLUSTRATION_HEIGHT : MIN_ILLUSTRATION_HEIGHT;
  const stackedHeight = clamp(availableHeight - titleHeight - bodyHeight - 3 * SPACING.sm, minStackedHeight, MAX_ILLUSTRATION_HEIGHT);
  const illustrationStyle = isTitleInline
    ? [styles.inlineIllustration, { maxHeight: headerHeight }]
    : [styles.stackedIllustration, { height: stackedHeight }];
  const transitionStyle = useStepTransitionStyle(player);
  const headingRef = useStepAnnouncement(player, isReadingAloud);

  const swipeGesture = Gesture.Pan()
    .withTestId('stepSwipe')
    .runOnJS(true)
    .activeOffsetX([-SWIPE_ACTIVATION_DISTANCE, SWIPE_ACTIVATION_DISTANCE])
    .failOffsetY([-SWIPE_ACTIVATION_DISTANCE, SWIPE_ACTIVATION_DISTANCE])
    .onEnd(({ translationX }, isCompleted) => {
      if (isCompleted && translationX <= -SWIPE_DISTANCE) goNext();
      if (isCompleted && translationX >= SWIPE_DISTANCE) goBack();
    });

  return (
    <GestureDetector gesture={swipeGesture} touchAction="pan-y">
      <Animated.View style={[styles.step, transitionStyle]}>
        <View testID="stepHeader" style={[styles.step, isTitleInline && styles.inlineHeader]}>
          {!isTextFirst && <Illustration illustrationId={step.illustrationId} style={illustrationStyle} />}
          <View onLayout={(event) => setTitleHeight(event.nativeEvent.layout.height)} style={isTitleInline && styles.inlineTitle}>
            <Text ref={headingRef} role="heading" variant={isTitleSmall ? 'heading' : 'title'}>
              {localize(step.title)}
            </Text>
          </View>
        </View>
        <View onLayout={(event) => setBodyHeight(event.nativeEvent.layout.height)} style={styles.step}>
          <Text variant="step" onLayout={(event) => setTextHeight(event.nativeEvent.layout.height)}>
            {localize(step.text)}
          </Text>
          {isCompact && <StepChoices player={player} />}
          {children}
        </View>
        {isTextFirst && <Illustration illustrationId={step.illustrationId} />}
      </Animated.View>
    </GestureDetector>
  );
};

const styles = StyleSheet.create({
  step: { gap: SPACING.sm },
  inlineHeader: { alignItems: 'center', flexDirection: 'row' },
  inlineTitle: { flex: 1 },
  inlineIllustration: { width: '55%' },
  stackedIllustration: { alignSelf: 'center', maxWidth: '100%', width: 'auto' },
});

export default StepView;
