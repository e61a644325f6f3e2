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
