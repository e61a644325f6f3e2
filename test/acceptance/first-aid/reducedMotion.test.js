import { screen } from '@testing-library/react-native';
import { getAnimatedStyle } from 'react-native-reanimated';
import { TICK_INTERVAL_MS } from '../../../src/config/metronome';
import { startCompressions } from '../../utils/guideActions';
import { advanceTime, renderApp } from '../../utils/renderApp';

jest.mock('react-native-reanimated', () => ({
  __esModule: true,
  ...jest.requireActual('react-native-reanimated'),
  useReducedMotion: () => true,
}));

const getTransform = (testID) => getAnimatedStyle(screen.getByTestId(testID, { includeHiddenElements: true })).transform[0];

beforeEach(async () => {
  await renderApp();
  await startCompressions();
  await advanceTime(TICK_INTERVAL_MS / 2);
});

test('the illustration is static between ticks', () => {
  expect(getTransform('adult-rescuer').translateY).toBe(0);
});

test('the dial still pulses', () => {
  expect(getTransform('cprPulse').scale).toBeLessThan(0.85);
});
