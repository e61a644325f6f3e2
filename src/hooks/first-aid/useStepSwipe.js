import { Gesture } from 'react-native-gesture-handler';

const ACTIVATION_DISTANCE = 20;
const SWIPE_DISTANCE = 70;

/** The gesture that goes to the next step on a swipe to the left, and back on a swipe to the right. */
export const useStepSwipe = ({ goNext, goBack }) =>
  Gesture.Pan()
    .withTestId('stepSwipe')
    .runOnJS(true)
    .activeOffsetX([-ACTIVATION_DISTANCE, ACTIVATION_DISTANCE])
    .failOffsetY([-ACTIVATION_DISTANCE, ACTIVATION_DISTANCE])
    .onEnd(({ translationX }, isCompleted) => {
      if (isCompleted && translationX <= -SWIPE_DISTANCE) goNext();
      if (isCompleted && translationX >= SWIPE_DISTANCE) goBack();
    });
