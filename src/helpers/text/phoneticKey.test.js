import { getPhoneticKey } from './phoneticKey';

test.each([
  ['avispa', 'abispa'],
  ['ahoga', 'aoga'],
  ['herida', 'erida'],
  ['cabeza', 'kabesa'],
  ['inconsciente', 'inconciente'],
  ['quemadura', 'qemadura'],
  ['alergia', 'alerjia'],
  ['desmayo', 'desmallo'],
  ['convulsion', 'combulsion'],
  ['dalsy', 'dalsi'],
  ['amoxicillina', 'amoxicilina'],
  ['morphina', 'morfina'],
])('gives "%s" and "%s" the same key', (word, misspelling) => {
  expect(getPhoneticKey(misspelling)).toBe(getPhoneticKey(word));
});

test.each([
  ['perro', 'pero'],
  ['pecho', 'peco'],
  ['112', '12'],
])('gives "%s" and "%s" different keys', (word, otherWord) => {
  expect(getPhoneticKey(word)).not.toBe(getPhoneticKey(otherWord));
});
