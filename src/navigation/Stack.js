import { createNativeStackNavigator } from '@react-navigation/native-stack';

export const Stack = createNativeStackNavigator();

/** By default iOS 26 starts the back swipe anywhere on the screen, so a moving touch cancels its press and closes the screen. */
export const STACK_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };

/** For a screen where a finger is held or dragged, which near the edge would start the iOS back swipe. */
export const NO_BACK_SWIPE_OPTIONS = { gestureEnabled: false };
