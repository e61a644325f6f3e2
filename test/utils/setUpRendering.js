/** Imported by renderApp.js rather than by every test, because Reanimated is slow to load. */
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

// Spies and recorded calls would otherwise carry over to the next test, and to the feature's other suites.
afterEach(() => {
  jest.restoreAllMocks();
  jest.clearAllMocks();
});
