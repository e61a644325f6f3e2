import { assert, constantFrom, double, property, record } from 'fast-check';
import { formatDecimalPair, formatHemispherePair } from './coordinatePair';
import { parseCoordinates } from './parseCoordinates';

const createMatcher = ({ lat, lon }, digitCount) => ({ lat: expect.closeTo(lat, digitCount), lon: expect.closeTo(lon, digitCount) });

test.each([
  '40,41678 -3,70379',
  '40.41678, -3.70379',
  `40°25'00"N 3°42'14"O`,
  '40,41678, -3,70379',
  '40,41678,-3,70379',
  '40,41678-3,70379',
  '(40.41678;−3.70379)',
  '40º 25’ 0,4” n, 3º 42’ 13,6’’ w',
  `N 40°25.007' W 3°42.227'`,
  '40.41678N3.70379W',
  '40.41678° -3.7038°',
  '40 25 00 N 3 42 14 O',
  'N 40 25.007 W 3 42.227',
  `40°25'00N 3°42'14O`,
  '40,41678 norte, 3,70379 oeste',
  'Latitud: 40,41678\nLongitud: -3,70379',
  'lat. 40.41678 / lng -3.70379',
  `40'41678 -3'70379`,
  '40,41678 -3.70379',
  '40,41678 -3,70379.',
  '\u202A40.41678, -3.70379\u202C',
])('parses %s as Puerta del Sol', (text) => {
  expect(parseCoordinates(text)).toEqual(createMatcher({ lat: 40.41678, lon: -3.70379 }, 3));
});

test.each(['41.38702,2.17005', '41,38702,2,17005', '41,38702 2,17005 este'])('parses %s as an eastern longitude', (text) => {
  expect(parseCoordinates(text)).toEqual({ lat: 41.38702, lon: 2.17005 });
});

test('keeps the sign of an angle below one degree', () => {
  expect(parseCoordinates(`39°30' -0°30'`)).toEqual({ lat: 39.5, lon: -0.5 });
});

test.each([
  '',
  'la plaza',
  '40,41',
  '40.41678',
  '91, 3',
  '40, 181',
  `40°61'N 3°42'O`,
  '40.4 N -3.7 E',
  '3.7 O 40.4 N',
  '1 2 3',
  '12-14',
  '40 25 3 42',
  'lon -3.7 lat 40.4',
  `40°25'00`,
])('returns null for "%s"', (text) => {
  expect(parseCoordinates(text)).toBeNull();
});

test('parses every pair that the app formats', () => {
  const positions = record({ lat: double({ min: -90, max: 90, noNaN: true }), lon: double({ min: -180, max: 180, noNaN: true }) });
  assert(
    property(
      positions,
      constantFrom(formatDecimalPair, formatHemispherePair),
      constantFrom('es', 'en'),
      (position, formatPair, language) => {
        expect(parseCoordinates(formatPair(position, language))).toEqual(createMatcher(position, 4));
      }
    ),
    { seed: 1 }
  );
});
