const { defineConfig, globalIgnores } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');
const globals = require('globals');
const messageKeysPlugin = require('./scripts/eslint/messageKeysPlugin');

/** A layer imports only itself and the layers after it. */
const LAYERS = [
  'navigation',
  'screens',
  'components',
  'hooks',
  'context',
  'tasks',
  'stores',
  'controllers',
  'db',
  'services',
  'i18n',
  'helpers',
  'content',
  'config',
];

const TEST_FILES = ['**/*.test.js', 'test/**'];

const getLayerPath = (layer) => `./src/${layer}`;

const importZones = [
  ...LAYERS.slice(1).map((layer, index) => ({
    target: getLayerPath(layer),
    from: LAYERS.slice(0, index + 1).map(getLayerPath),
    message: 'A layer imports only itself and the layers after it in LAYERS.',
  })),
  {
    target: ['./App.js', './registerApp.js', ...LAYERS.filter((layer) => layer !== 'services').map(getLayerPath)],
    from: './src/services',
    message: 'Only the entry points import services. Take them as an argument or from useServices().',
  },
  {
    target: ['./src', './App.js', './index.js', './registerApp.js'],
    from: ['./dev', './test', './scripts'],
    message: 'Production code imports no tooling.',
  },
  {
    target: LAYERS.slice(0, LAYERS.indexOf('tasks') + 1).map(getLayerPath),
    from: './src/stores/persistState.js',
    message: 'Delete-all resets only the persisted stores of createStores.',
  },
];

const deviceLibraries = {
  group: ['expo', 'expo-*', '!expo-image', '!expo-status-bar', '@react-native-community/*'],
  message: 'Only src/services imports a library that touches hardware, storage or the network.',
};

const MISSING_IN_HERMES = 'Hermes does not implement this API.';

const propertiesMissingInHermes = [
  { property: 'toSorted' },
  { object: 'Object', property: 'groupBy' },
  { object: 'Map', property: 'groupBy' },
  { object: 'Array', property: 'fromAsync' },
  ...['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'Segmenter', 'DisplayNames', 'Locale'].map((property) => ({
    object: 'Intl',
    property,
  })),
].map((restriction) => ({ ...restriction, message: MISSING_IN_HERMES }));

const propertiesDifferentOnPhones = [
  { property: 'matchAll', message: 'On Hermes, matchAll drops named groups. Use listMatches.' },
  { property: 'throwIfAborted', message: "React Native's AbortSignal has only `aborted`." },
];

const ITERATOR_HELPER_SELECTOR =
  'MemberExpression[object.callee.property.name=/^(keys|values|entries|matchAll)$/][object.callee.object.name!="Object"][property.name=/^(drop|every|filter|find|flatMap|forEach|map|reduce|some|take|toArray)$/]';

const syntaxThatDropsErrors = [
  'CatchClause[param=null]',
  'CallExpression[callee.property.name="catch"] > :function[params.length=0]',
  'CallExpression[callee.property.name="then"] > :function:nth-child(2)[params.length=0]',
].map((selector) => ({ selector, message: 'Pass the error to errorLog.recordError, or rethrow it.' }));

const syntaxThatUsesNetwork = [
  'Identifier[name=/^(fetch|XMLHttpRequest|WebSocket|EventSource|sendBeacon|downloadFileAsync|create(Download|Upload)Task)$/]',
  'Property[key.name="uri"] > :matches(Literal[value=/^http/], TemplateLiteral[quasis.0.value.raw=/^http/])',
].map((selector) => ({ selector, message: 'Only store billing and pack downloads use the network.' }));

const syntaxThatUsesPush = {
  selector:
    'Identifier[name=/PushToken|^(subscribeToTopic|unsubscribeFromTopic|setAutoServerRegistrationEnabled|unregisterForNotifications)Async$/]',
  message: 'Notifications are local. A push call contacts Expo, Google or Apple.',
};

const literalGuideIds = {
  selector: ':matches(Property[key.name="guideId"], CallExpression[callee.name="getGuide"]) > Literal[value=/./]',
  message: 'Add the link to GUIDE_TARGETS, which the content tests check.',
};

const restrictedSyntax = [
  { selector: ITERATOR_HELPER_SELECTOR, message: MISSING_IN_HERMES },
  ...syntaxThatDropsErrors,
  ...syntaxThatUsesNetwork,
  syntaxThatUsesPush,
];

module.exports = defineConfig([
  globalIgnores(['android', 'ios', 'build', '**/.expo', 'dev/public']),
  expoConfig,
  {
    files: ['src/**', 'App.js', 'index.js', 'registerApp.js'],
    ignores: TEST_FILES,
    rules: {
      'import/no-restricted-paths': ['error', { zones: importZones }],
      'no-console': 'error',
      'no-restricted-globals': [
        'error',
        { name: 'crypto', message: MISSING_IN_HERMES },
        { name: '__DEV__', message: 'Development stand-ins belong in dev/.' },
      ],
      'no-restricted-properties': ['error', ...propertiesMissingInHermes, ...propertiesDifferentOnPhones],
      'no-restricted-syntax': ['error', ...restrictedSyntax],
      'no-unused-vars': ['error', { args: 'after-used', caughtErrors: 'all', ignoreRestSiblings: true }],
    },
  },
  {
    files: ['src/**', 'App.js'],
    ignores: ['src/services/**', ...TEST_FILES],
    rules: { 'no-restricted-imports': ['error', { patterns: [deviceLibraries] }] },
  },
  {
    files: ['src/{screens,components,hooks}/**'],
    ignores: TEST_FILES,
    rules: { 'no-restricted-syntax': ['error', ...restrictedSyntax, literalGuideIds] },
  },
  {
    files: ['src/**', 'App.js'],
    ignores: ['src/services/**', ...TEST_FILES],
    plugins: { 'message-keys': messageKeysPlugin },
    rules: { 'message-keys/no-unknown': 'error', 'message-keys/no-assembled': 'error' },
  },
  { files: ['src/i18n/messages.js'], rules: { 'message-keys/no-unused': 'error' } },
  { files: ['*.config.js', 'dev/*.config.js', 'plugins/**', 'scripts/**'], languageOptions: { globals: globals.node } },
  { files: TEST_FILES, languageOptions: { globals: { ...globals.node, ...globals.jest } } },
]);
