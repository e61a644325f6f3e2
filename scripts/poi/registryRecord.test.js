import { parseRegistryRows } from './registryRecord';
import { SOURCES } from './sources';

const SOURCE = { kind: 'aed', columns: { x: 'lon', y: 'lat', address: ['street', 'number', 'city'], hours: 'hours' } };
const ROW = { lat: '40.4', lon: '-3.7', street: 'Mayor', number: '', city: 'Madrid', hours: '' };

const parseRow = (row, source) => parseRegistryRows([{ ...ROW, ...row }], { ...SOURCE, ...source })[0];

test('reads a decimal comma', () => {
  expect(parseRow({ lat: '40,4' }).lat).toBe(40.4);
});

test('reads a blank coordinate as NaN', () => {
  expect(parseRow({ lon: ' ' }).lon).toBeNaN();
});

test('joins the non-empty columns of a field', () => {
  expect(parseRow().address).toBe('Mayor, Madrid');
});

test('treats blankValues as missing', () => {
  expect(parseRow({ hours: 'Mo-Su off' }, { blankValues: ['Mo-Su off'] }).hours).toBeUndefined();
});

test('converts a JSON schedule and omits its undeclared rows', () => {
  const hours = '[["Dilluns", "09:00", "14:00"], ["Dimarts", "", ""], ["", "00:00", "00:00"]]';

  expect(parseRow({ hours }, { weekdayNames: ['Dilluns', 'Dimarts'] }).hours).toBe('Mo 09:00-14:00');
});

test.each([
  ['OTROS MONOGRÁFICOS', 'notAcuteCare'],
  ['OFTÁLMICO U ORL', 'notAcuteCare'],
  ['TRAUMATOLOGÍA Y/O REHABILITACIÓN', 'notAcuteCare'],
  ['GENERAL', undefined],
])('a Spanish hospital of facility_type %s has the dropReason %s', (facilityType, expectedReason) => {
  const { dropRules } = SOURCES.find(({ fileName }) => fileName === 'hospitals-es.csv');

  expect(parseRow({ facility_type: facilityType }, { dropRules }).dropReason).toBe(expectedReason);
});
