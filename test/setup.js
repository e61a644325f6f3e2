const ReactNative = require('react-native');

require('react-native-reanimated').setUpTests();

const FRAME_DURATION_MS = 16;

// Worklets' replacement has no delay, so fake timers would run every animation at 1,000 frames a second.
global.requestAnimationFrame = (callback) => setTimeout(() => callback(performance.now()), FRAME_DURATION_MS);

// React Native's preset makes this a jest.fn on the real clock, which would record each of React's many calls.
performance.now = () => Date.now();

// Each export is a getter that calls `require`, which is slow in Jest. Renders and queries read these for every element.
for (const exportName of ['Platform', 'Pressable', 'StyleSheet', 'Text', 'View', 'useColorScheme', 'useWindowDimensions']) {
  Object.defineProperty(ReactNative, exportName, { value: ReactNative[exportName] });
}

// In development React captures stack traces for elements, and Jest raises the limit from 10 frames to 100.
Error.stackTraceLimit = 10;

jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

// In FlashList 2.0.2, '@shopify/flash-list/jestSetup' leaves the FlashList export undefined.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 96 }),
}));

// The real component renders every icon twice, because its font never reports as loaded. An unknown `name` throws a RangeError.
jest.mock('@expo/vector-icons/MaterialCommunityIcons', () => {
  const { createElement } = require('react');
  const { glyphMap } = jest.requireActual('@expo/vector-icons/MaterialCommunityIcons').default;
  const MockIcon = ({ name, size, color, ...textProps }) =>
    createElement('Text', { ...textProps, style: { color, fontSize: size } }, String.fromCodePoint(glyphMap[name]));
  return Object.assign(MockIcon, { glyphMap });
});
