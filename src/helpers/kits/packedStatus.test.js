import { isKitItemPacked } from './packedStatus';

test.each([
  [true, null, true],
  [true, '2027-03-15', true],
  [true, '2027-03-14', false],
  [false, null, false],
])('isKitItemPacked with packed=%s and expires=%s returns %s', (packed, expires, expected) => {
  expect(isKitItemPacked({ packed, expires }, '2027-03-15')).toBe(expected);
});
