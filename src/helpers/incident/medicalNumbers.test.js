import { isMedicalNumber } from './medicalNumbers';

test.each([
  ['112', 'US', true],
  ['911', 'US', true],
  ['061', 'ES', true],
  ['+34 91 562 04 20', 'FR', true],
  ['024', 'ES', false],
  ['016', 'ES', false],
  ['091', 'ES', false],
  ['+34612345112', 'ES', false],
])('isMedicalNumber("%s", "%s") returns %s', (phoneNumber, countryCode, expected) => {
  expect(isMedicalNumber(phoneNumber, countryCode)).toBe(expected);
});
