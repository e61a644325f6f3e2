import { getPatchedPackageName, isBuiltFromSource } from './patchedPackages';

const MODULES = [
  { packageName: 'expo-speech', projects: [{ name: 'expo-speech', publication: { repository: 'local-maven-repo' } }] },
  { packageName: 'expo-speech-recognition', projects: [{ name: 'expo-speech-recognition' }] },
];

const createAndroidBuild = ({ buildFromSource, gradleProperties = '' } = {}) => ({
  autolinking: { modules: MODULES, configuration: buildFromSource && { buildFromSource } },
  gradleProperties,
});

test.each([
  ['llama.rn+0.12.9.patch', 'llama.rn'],
  ['@shopify+flash-list+2.0.2.patch', '@shopify/flash-list'],
  ['expo-speech+57.0.3+001+engine.patch', 'expo-speech'],
])('getPatchedPackageName converts %s to %s', (patchFileName, expectedName) => {
  expect(getPatchedPackageName(patchFileName)).toBe(expectedName);
});

describe('isBuiltFromSource', () => {
  test.each([
    [false, undefined],
    [false, ['expo']],
    [false, ['expo-speech-recognition']],
    [true, ['expo-camera', 'expo-speech']],
    [true, ['expo-.*']],
  ])('returns %p for a precompiled Expo module when buildFromSource is %j', (expected, buildFromSource) => {
    expect(isBuiltFromSource('expo-speech', createAndroidBuild({ buildFromSource }))).toBe(expected);
  });

  test.each(['expo-speech-recognition', 'react-native-maps'])('returns true for %s, which has no precompiled library', (packageName) => {
    expect(isBuiltFromSource(packageName, createAndroidBuild())).toBe(true);
  });

  test.each([
    [false, ''],
    [false, '#rnllamaBuildFromSource=true'],
    [true, 'hermesEnabled=true\nrnllamaBuildFromSource=true'],
  ])('returns %p for llama.rn when gradleProperties is %j', (expected, gradleProperties) => {
    expect(isBuiltFromSource('llama.rn', createAndroidBuild({ gradleProperties }))).toBe(expected);
  });

  test('returns false for react-native even when buildFromSource matches it', () => {
    expect(isBuiltFromSource('react-native', createAndroidBuild({ buildFromSource: ['.*'] }))).toBe(false);
  });
});
