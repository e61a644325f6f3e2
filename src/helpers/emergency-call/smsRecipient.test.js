import { parseSmsRecipient } from './smsRecipient';

test.each([
  ['612 34 56 78', 'ES', '+34612345678'],
  ['0034 712-345-678', 'FR', '+34712345678'],
  ['+44 7911 123456', 'ES', '+447911123456'],
  ['114', 'FR', '114'],
])('accepts "%s" in %s', (text, countryCode, number) => {
  expect(parseSmsRecipient(text, countryCode)).toEqual({ number });
});

test.each([
  ['112', 'ES', 'helpMessage.shortNumber'],
  [' 1-1-2 ', 'ES', 'helpMessage.shortNumber'],
  ['112', 'FR', 'helpMessage.shortNumber'],
  ['112', null, 'helpMessage.shortNumber'],
  ['061', 'ES', 'helpMessage.shortNumber'],
  ['911', 'ES', 'helpMessage.shortNumber'],
  ['114', 'ES', 'helpMessage.shortNumber'],
  ['+34 112', 'ES', 'forms.invalidPhone'],
  ['0034112', 'ES', 'forms.invalidPhone'],
  ['61234567', 'ES', 'forms.invalidPhone'],
  ['961 23 45 67', 'ES', 'helpMessage.landline'],
])('rejects "%s" in %s', (text, countryCode, errorKey) => {
  expect(parseSmsRecipient(text, countryCode)).toEqual({ errorKey });
});
