const { readdirSync, readFileSync } = require('node:fs');
const path = require('node:path');
const { MESSAGES } = require('tsx/cjs/api').require('../../src/i18n/messages', __filename);

const SOURCE_DIRECTORY = path.join(__dirname, '../../src');

const MESSAGE_KEYS = Object.entries(MESSAGES).flatMap(([namespace, messages]) =>
  Object.keys(messages).map((name) => `${namespace}.${name}`)
);

/** Strings that have the form of a key but are not keys: sources of the error log, and file names. */
const OTHER_STRING_SELECTORS = [
  'CallExpression[callee.property.name="recordError"] > :first-child',
  'CallExpression[callee.name=/^(reportFailure|resolveOutcome|useAsyncResult)$/] > :first-child',
  'CallExpression[callee.name="tryDeviceCall"] > :nth-child(2)',
  'JSXAttribute[name.name="source"] *',
  '[value=/\\.json$/]',
];

/** Expressions that must evaluate to a key, whatever their form. */
const KEY_EXPRESSION_SELECTORS = [
  'CallExpression:matches([callee.name=/^(translate|showNotice)$/], [callee.property.name=/^(translate|showNotice)$/]) > :first-child',
  'CallExpression[callee.name="reportFailure"] > :nth-child(3)',
  'Property[key.name=/^(hint|label|message|placeholder|title)Key$/] > .value',
];

const KEY_EXPRESSION_SELECTOR = `:matches(${KEY_EXPRESSION_SELECTORS.join(', ')})`;
const KEY_PREFIX_PATTERN = `/^(${Object.keys(MESSAGES).join('|')})\\.\\w*$/`;

const LITERAL_KEY_SELECTORS = [
  'Literal[value=/^[a-z][\\w-]*(\\.[\\w-]+)+$/i]',
  `${KEY_EXPRESSION_SELECTOR}:matches(Literal[value=type(string)])`,
  `${KEY_EXPRESSION_SELECTOR}:matches(ConditionalExpression) > Literal[value=type(string)]`,
];

const ASSEMBLED_KEY_SELECTORS = [
  `TemplateLiteral[quasis.0.value.raw=${KEY_PREFIX_PATTERN}]`,
  `BinaryExpression[operator="+"][left.value=${KEY_PREFIX_PATTERN}]`,
  `${KEY_EXPRESSION_SELECTOR}:matches(TemplateLiteral, BinaryExpression)`,
];

const readProductionSource = () =>
  readdirSync(SOURCE_DIRECTORY, { recursive: true })
    .filter((filePath) => /(?<!\.test)\.js$/.test(filePath))
    .map((filePath) => readFileSync(path.join(SOURCE_DIRECTORY, filePath), 'utf8'))
    .join('\n');

const listUnusedKeys = () => {
  const usedKeys = new Set(readProductionSource().match(/(?<=['"])\w+\.\w+(?=['"])/g));
  return MESSAGE_KEYS.filter((key) => !usedKeys.has(key));
};

/** `listProblems(node)` returns the messages to report for a node that matches one of `selectors`. */
const createRule = (selectors, listProblems) => {
  const selector = `:matches(${selectors.join(', ')}):not(${OTHER_STRING_SELECTORS.join(', ')})`;
  return { create: (context) => ({ [selector]: (node) => listProblems(node).forEach((message) => context.report({ node, message })) }) };
};

module.exports = {
  rules: {
    'no-unknown': createRule(LITERAL_KEY_SELECTORS, ({ value }) =>
      MESSAGE_KEYS.includes(value) ? [] : [`Unknown message key "${value}".`]
    ),
    'no-assembled': createRule(ASSEMBLED_KEY_SELECTORS, () => ['Write each message key in full, as a literal or a value of a map.']),
    'no-unused': createRule(['Program'], () => listUnusedKeys().map((key) => `Unused message "${key}".`)),
  },
};
