import { createCountryTranslator } from './countryTranslator';

const localizeTemplate = (language, template, options) =>
  createCountryTranslator(language, { countryCode: 'MA', isNumberAssumed: true, ...options }).localize({ [language]: template });

test.each([
  ['es', 'Llama al {emergencyNumber}', 'Llama al 112; en Marruecos, al 15'],
  ['es', 'Marca el {emergencyNumber}. Espera.', 'Marca el 112; en Marruecos, el 15. Espera.'],
  ['es', 'Llama al {emergencyNumber} si empeora.', 'Llama al 112, o al 15 en Marruecos, si empeora.'],
  ['es', 'Llama al {emergencyNumber}: te guiarán.', 'Llama al 112, o al 15 en Marruecos: te guiarán.'],
  ['es', 'El {emergencyNumber} es gratis.', 'El 112, o el 15 en Marruecos, es gratis.'],
  ['es', '**Llama al {emergencyNumber}** ya.', '**Llama al 112, o al 15 en Marruecos**, ya.'],
  ['en', 'Call {emergencyNumber}.', 'Call 112; in Morocco, 15.'],
  ['en', 'Call {emergencyNumber} on speaker', 'Call 112, or 15 in Morocco, on speaker'],
])('names both numbers in the %s template "%s"', (language, template, expectedText) => {
  expect(localizeTemplate(language, template)).toBe(expectedText);
});

test.each([
  ['US', 'Call 112; in the United States, 911'],
  ['KY', 'Call 112; in the Cayman Islands, 911'],
  ['GI', 'Call 112; in Gibraltar, 999'],
])('gives countryCode %s the English article that it needs', (countryCode, expectedText) => {
  expect(localizeTemplate('en', 'Call {emergencyNumber}', { countryCode })).toBe(expectedText);
});

test('spells both numbers when isSpoken is true', () => {
  expect(localizeTemplate('es', 'Llama al {emergencyNumber}', { isSpoken: true })).toBe(
    'Llama al uno, uno, dos; en Marruecos, al uno, cinco'
  );
});

test("gives only the country's number when isNumberAssumed is false", () => {
  expect(localizeTemplate('es', 'Llama al {emergencyNumber}', { isNumberAssumed: false })).toBe('Llama al 15');
});
