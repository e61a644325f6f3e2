import { screen } from '@testing-library/react-native';
import { SCREEN_VISITS } from './screenVisits';
import { visitScreen } from './visitScreen';

/** Mirrors RNSScreen.mm and RNSScreenStack.mm on iOS 26, where an undefined fullScreenSwipeEnabled counts as true. */
const getBackSwipeArea = () => {
  const { gestureEnabled, fullScreenSwipeEnabled } = screen.UNSAFE_root.findAllByType('RNSScreen').at(-1).props;
  if (gestureEnabled === false) return 'none';
  return fullScreenSwipeEnabled === 'false' ? 'edge' : 'fullScreen';
};

test.each([
  ['EmergencyCall', 'edge'],
  ['SosLight', 'edge'],
  ['Guide', 'none'],
  ['Retrace', 'none'],
  ['Track', 'none'],
  ['Whistle', 'none'],
])('the iOS back swipe area of %s is %s', async (routeName, expectedArea) => {
  await visitScreen(SCREEN_VISITS.find((visit) => visit.routeName === routeName));

  expect(getBackSwipeArea()).toBe(expectedArea);
});
