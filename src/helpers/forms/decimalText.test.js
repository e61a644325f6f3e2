import * as fc from 'fast-check';
import { formatDecimal, parseDecimal } from './decimalText';

const RANGE = { min: 0.001, max: 99999 };

test.each([
  ['1,5', 1.5],
  [' 1.5 ', 1.5],
  ["1'5", 1.5],
  [',5', 0.5],
  ['0,750', 0.75],
  ['1500', 1500],
])('parseDecimal reads "%s" as %s', (text, expectedValue) => {
  expect(parseDecimal(text, RANGE)).toBe(expectedValue);
});

test.each(['1.500', '1,000', '1,5,5', '-1', '1e3', 'uno', '0', '100000'])('parseDecimal rejects "%s"', (text) => {
  expect(parseDecimal(text, RANGE)).toBeNull();
});

test.each(['es', 'en'])('parseDecimal reads any value that formatDecimal writes in %s', (language) => {
  const property = fc.property(fc.integer({ min: 1, max: RANGE.max * 1000 }), (thousandths) => {
    expect(parseDecimal(formatDecimal(thousandths / 1000, language), RANGE)).toBe(thousandths / 1000);
  });
  fc.assert(property, { seed: 112 });
});
