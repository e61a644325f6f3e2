import { parseSmsRecipient } from './smsRecipient';

test.each([
  ['612 34 56 78', 'ES', '+34612345678'],
  ['0034 712-345-678', 'FR', '+34712345678'],
  ['+44 7911 123456', 'ES', '+447911123456'],
  ['34612345678', 'ES', '+34612345678'],
  ['(+34) 612.345.678', null, '+34612345678'],
  ['612 34 56 78', 'FR', '+34612345678'],
  ['06 12 34 56 78', 'FR', '+33612345678'],
  ['+33 (0)6 12 34 56 78', 'ES', '+33612345678'],
  ['0612-345678', 'MA', '+212612345678'],
  ['912 345 678', 'PT', '+351912345678'],
  ['312 345', 'AD', '+376312345'],
  ['114', 'FR', '114'],
])('accepts "%s" in %s', (text, countryCode, number) => {
  expect(parseSmsRecipient(text, countryCode)).toEqual({ number });
});

test.each([
  ['112', 'ES', 'helpMessage.shortNumber'],
  [' 1-1-2 ', 'ES', 'helpMessage.shortNumber'],
  ['112', 'FR', 'helpMessage.shortNumber'],
  ['112', 'MA', 'helpMessage.shortNumber'],
  ['15', 'MA', 'helpMessage.shortNumber'],
  ['112', null, 'helpMessage.shortNumber'],
  ['061', 'ES', 'helpMessage.shortNumber'],
  ['911', 'ES', 'helpMessage.shortNumber'],
  ['114', 'ES', 'helpMessage.shortNumber'],
  ['+34 112', 'ES', 'forms.invalidPhone'],
  ['0034112', 'ES', 'forms.invalidPhone'],
  ['61234567', 'ES', 'forms.invalidPhone'],
  ['61234567', 'DE', 'forms.invalidPhone'],
  ['61234567', 'AQ', 'forms.invalidPhone'],
  ['961 23 45 67', 'ES', 'helpMessage.landline'],
  ['961 23 45 67', 'FR', 'helpMessage.landline'],
  ['+34 912 345 678', 'PT', 'helpMessage.landline'],
])('rejects "%s" in %s', (text, countryCode, errorKey) => {
  expect(parseSmsRecipient(text, countryCode)).toEqual({ errorKey });
});

test('accepts a national number of simCountryCode', () => {
  expect(parseSmsRecipient('07400 123456', 'ES', 'GB')).toEqual({ number: '+447400123456' });
});

test('prefers countryCode to simCountryCode when the number is valid in both', () => {
  expect(parseSmsRecipient('0612345678', 'MA', 'FR')).toEqual({ number: '+212612345678' });
});
