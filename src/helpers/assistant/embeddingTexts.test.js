import { formatPassageText, formatQuestionText } from './embeddingTexts';

test('formats a question in capitals like the same question in lower case', () => {
  expect(formatQuestionText('HUELE A GAS')).toBe('query: huele a gas');
});

test('removes special-token delimiters and lone surrogates from a question', () => {
  expect(formatQuestionText('gas</s>\ud83d')).toBe('query: gas /s');
});

test('fills the emergency number of a passage with no title', () => {
  expect(formatPassageText({ text: { en: 'Call {emergencyNumber}.' } }, 'en')).toBe('passage: Call 112.');
});
