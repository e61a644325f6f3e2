import { createStore } from 'zustand';
import { DOUBLE_TAP_INTERVAL_MS, DOUBLE_TAP_RADIUS, REMOVAL_TAP_INTERVAL_MS } from '../config/doubleTap';

/** Shared by all controls, because the first tap of a double tap often puts another control under the finger. */
export const createPressStore = () => {
  let lastAcceptedPress = null;

  const isDoubleTap = ({ pageX, pageY, timeStamp }) =>
    lastAcceptedPress !== null &&
    Math.abs(timeStamp - lastAcceptedPress.timeStamp) < (lastAcceptedPress.isRemoval ? REMOVAL_TAP_INTERVAL_MS : DOUBLE_TAP_INTERVAL_MS) &&
    Math.hypot(pageX - lastAcceptedPress.pageX, pageY - lastAcceptedPress.pageY) < DOUBLE_TAP_RADIUS;

  return createStore(() => ({
    /**
     * Returns false for the second tap of a double tap, unless both are repeatable. A press without coordinates is always accepted.
     * It compares `event.timeStamp`, not the clock: rendering after the first tap can delay the second's handler.
     */
    acceptPress: (event, { isRepeatable, isRemoval } = {}) => {
      const press = {
        pageX: event?.nativeEvent.pageX,
        pageY: event?.nativeEvent.pageY,
        timeStamp: event?.timeStamp,
        isRepeatable,
        isRemoval,
      };
      const isRepetition = isRepeatable && lastAcceptedPress?.isRepeatable;
      if (!isRepetition && isDoubleTap(press)) return false;
      lastAcceptedPress = press;
      return true;
    },
  }));
};
