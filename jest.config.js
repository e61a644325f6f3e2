const { transform, transformIgnorePatterns } = require('jest-expo/jest-preset');

// Date tests need a time zone with daylight-saving changes. Workers inherit it; a test file cannot set it.
process.env.TZ = 'Europe/Madrid';

/** Tests in these directories import no React Native, so they skip its slow setup. */
const TOOLING_DIRECTORIES = ['plugins', 'scripts'];
const LOGIC_DIRECTORIES = ['src/config', 'src/db', 'src/helpers', 'src/i18n', 'test/hermes'];

const HERMES_SETUP_PATH = './test/hermes/emulateDifferences.js';

const listTestGlobs = (directories) => directories.map((directory) => `<rootDir>/${directory}/**/*.test.js`);

const SOURCE_FILE_PATTERN = '\\.[jt]sx?$';

/** jest-expo omits `engine`, so it would transpile classes and async functions, which Metro leaves to Hermes. */
const createBabelTransform = (presetOptions) => [
  'babel-jest',
  {
    babelrc: false,
    configFile: false,
    presets: [['babel-preset-expo', presetOptions]],
    caller: { name: 'metro', bundler: 'jest', platform: 'ios', engine: 'hermes' },
  },
];

const sharedConfig = {
  modulePathIgnorePatterns: ['<rootDir>/build/'],
  transform: {
    // Jest has no UI thread, so these libraries' own worklets need no serialization.
    '/node_modules/react-native-(reanimated|worklets)/.+\\.[jt]sx?$': createBabelTransform({ reanimated: false, lazyImports: true }),
    ...transform,
    [SOURCE_FILE_PATTERN]: createBabelTransform({}),
  },
  transformIgnorePatterns: [
    // Adds p-timeout, which is ESM-only, to the packages that the preset transforms.
    ...transformIgnorePatterns.map((pattern) => pattern.replace('(?!(', '(?!(p-timeout|')),
    '/node_modules/.+/lib/commonjs/.+\\.js$',
  ],
  testEnvironment: './test/environment.js',
};

module.exports = {
  maxWorkers: '100%',
  testSequencer: './test/sequencer.js',
  testTimeout: 60000,
  projects: [
    { ...sharedConfig, testMatch: listTestGlobs(TOOLING_DIRECTORIES) },
    { ...sharedConfig, testMatch: listTestGlobs(LOGIC_DIRECTORIES), setupFiles: [HERMES_SETUP_PATH] },
    {
      ...sharedConfig,
      preset: 'jest-expo',
      resolver: 'react-native-worklets/jest/resolver.js',
      setupFiles: [HERMES_SETUP_PATH, 'react-native-gesture-handler/jestSetup'],
      setupFilesAfterEnv: ['./test/setup.js'],
      testPathIgnorePatterns: [
        '/node_modules/',
        ...[...TOOLING_DIRECTORIES, ...LOGIC_DIRECTORIES].map((directory) => `<rootDir>/${directory}/`),
      ],
    },
  ],
};
