import { Linter } from 'eslint';
import messageKeysPlugin from './messageKeysPlugin';

jest.mock('tsx/cjs/api', () => ({ require: () => ({ MESSAGES: { insurance: { add: {}, edit: {}, unusedName: {} } } }) }));

const lintSource = (ruleName, source) =>
  new Linter()
    .verify(source, { plugins: { 'message-keys': messageKeysPlugin }, rules: { [`message-keys/${ruleName}`]: 'error' } })
    .map(({ message }) => message);

test.each([
  "const KEYS = { add: 'insurence.add' }",
  "translate('add')",
  "translate(isNew ? 'add' : 'insurance.edit')",
  "showNotice('insurance.added')",
  "reportFailure('database.runWrite', error, 'failed')",
  "const FIELD = { labelKey: 'insurance_add' }",
])('no-unknown rejects %s', (source) => {
  expect(lintSource('no-unknown', source)).toEqual([expect.stringContaining('Unknown message key')]);
});

test.each([
  "translate(mode === 'new' ? 'insurance.add' : 'insurance.edit')",
  "errorLog.recordError('database.runWrite', error)",
  'const FIELD = { hintKey: null }',
])('no-unknown accepts %s', (source) => {
  expect(lintSource('no-unknown', source)).toEqual([]);
});

test.each(['const key = `insurance.${name}`', 'showNotice(`${namespace}.add`)', "const FIELD = { labelKey: namespace + '.add' }"])(
  'no-assembled rejects %s',
  (source) => {
    expect(lintSource('no-assembled', source)).toEqual([expect.stringContaining('Write each message key in full')]);
  }
);

test('no-unused reports a key that no production file contains', () => {
  expect(lintSource('no-unused', '')).toEqual(['Unused message "insurance.unusedName".']);
});
