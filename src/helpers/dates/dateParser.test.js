import { addDays, format, isValid, parseISO } from 'date-fns';
import { ca } from 'date-fns/locale/ca';
import { enGB } from 'date-fns/locale/en-GB';
import { es } from 'date-fns/locale/es';
import { fr } from 'date-fns/locale/fr';
import { pt } from 'date-fns/locale/pt';
import * as fc from 'fast-check';
import { findExpiryDates, parseTypedDate } from './dateParser';

const CURRENT_DATE = '2027-03-15';
const PROPERTY_OPTIONS = { seed: 112, numRuns: 500 };
const NUMERIC_LAYOUTS = ['dd/MM/yyyy', 'd/M/yyyy', 'dd.MM.yy', 'dd-MM-yy', 'dd MM yyyy', 'dd MM yy', 'yyyy-MM-dd'];
const NAMED_LAYOUTS = ['d MMMM yyyy', 'dd MMM yy', 'ddMMMyyyy', 'LLLL d, yyyy', 'yyyy LLL dd'];

const printedDateArbitrary = fc
  .record({
    dayCount: fc.integer({ min: -3000, max: 7000 }),
    layout: fc.constantFrom(...NUMERIC_LAYOUTS, ...NAMED_LAYOUTS),
    locale: fc.constantFrom(es, ca, pt, fr, enGB),
  })
  .map(({ dayCount, layout, locale }) => {
    const date = addDays(parseISO(CURRENT_DATE), dayCount);
    return { text: format(date, layout, { locale }), expectedDate: format(date, 'yyyy-MM-dd') };
  });
const fragmentArbitrary = fc.constantFrom(...'0123456789/.-: \nO#<', '2028', '31', '02', 'FEB', 'CAD', 'LOTE');
const randomTextArbitrary = fc.oneof(fc.string({ unit: 'binary' }), fc.string({ unit: fragmentArbitrary, maxLength: 20 }));

const assertProperty = (...propertyArguments) => fc.assert(fc.property(...propertyArguments), PROPERTY_OPTIONS);

describe('findExpiryDates', () => {
  test.each([
    ['a month and year', '08/2024', '2024-08-31'],
    ['a leap February', '02-2028', '2028-02-29'],
    ['a month and a short year', 'CAD 09/29', '2029-09-30'],
    ['a year before the month', 'EXP 2029/04', '2029-04-30'],
    ['a space between the year and the month', 'EXP 2029 04', '2029-04-30'],
    ['a month name without a day', 'setembre de 2028', '2028-09-30'],
    ['spaces around separators', '17 / 06 / 2028', '2028-06-17'],
    ['commas for full stops', '17,06,28', '2028-06-17'],
    ['no separator', '170628', '2028-06-17'],
    ['no separator with the year first', '20280617', '2028-06-17'],
    ['an ordinal day', 'Best before June 3rd, 2028', '2028-06-03'],
    ['a year alone after a keyword', 'Consumir preferentemente antes del fin de: 2031', '2031-12-31'],
    ['a day and month in the current year', 'Caduca 22 ABR', '2027-04-22'],
    ['a day and month nearest in the previous year', 'Caduca 28/12', '2026-12-28'],
    ['the letter I for 1', 'CAD I7/II/2028', '2028-11-17'],
    ['a zero in a month name', '17 N0V 2028', '2028-11-17'],
    ['slashes read as digits', 'CAD 1710672028', '2028-06-17'],
    ['a keyword joined to the date', 'CADO6/2028', '2028-06-30'],
    ['a time joined to the date', '17.06.2809:41', '2028-06-17'],
    ['a lot number that looks like a date', 'Lote: 120329\n17/06/28', '2028-06-17'],
    ['a packing date', 'Fecha de envasado: 02/03/2027\nF. cad.: 19/03/2027', '2027-03-19'],
    ['a lot number that looks like a day', 'L21 06/2028', '2028-06-30'],
    ['an abbreviated keyword', 'F. consumo: 17/06/28', '2028-06-17'],
    ['a joint heading', 'Caducidad / Lote: 17/06/28 A4471', '2028-06-17'],
    ['a Spanish ordinal day', '1º de junio de 2028', '2028-06-01'],
    ['a thousands separator in the year', 'Caduca el 17 de junio de 2.028', '2028-06-17'],
    ['the letter l for 1', 'CAD l7/0l/2028', '2028-01-17'],
    ['a place of manufacture above a future date', 'Fabricado en España\n17/06/2028', '2028-06-17'],
    ['a volume in litres before a future date', 'Agua 1,5 L 17/06/28', '2028-06-17'],
    ['a reference to the container above a past date', 'Consumir antes del: ver envase\n17/06/2026', '2026-06-17'],
    ['a line code that looks like a unit', 'CAD 17/06/28 G', '2028-06-17'],
    ['a repeated date', '17/06/28\n17 JUN 2028', '2028-06-17'],
  ])('reads a label with %s', (_description, text, expectedDate) => {
    expect(findExpiryDates(text, CURRENT_DATE)).toEqual([expectedDate]);
  });

  test.each([
    ['(17)280630 (10)A123', '2028-06-30'],
    ['(01)08470007123456(17)280630(10)170629(21)120329', '2028-06-30'],
    ['(11)270301 (13)270302 (15)290228', '2029-02-28'],
    ['(17)280200', '2028-02-29'],
    ['(16) 27 04 09', '2027-04-09'],
    ['(7003)2704091430', '2027-04-09'],
    ['[l7) 28O63O', '2028-06-30'],
    ['(3103)010628(15)280630', '2028-06-30'],
    ['0108470007123456112703011728063010A123', '2028-06-30'],
    ['(01)08470007123456 CAD 30/06/28', '2028-06-30'],
    ['01 08470007123456 17 280630 10 A123', '2028-06-30'],
    ['17)280630 (10)A123', '2028-06-30'],
    ['(17)\n280630', '2028-06-30'],
    ['(17)20280630', '2028-06-30'],
    ['(01)08470007123456 (17)30/06/2028', '2028-06-30'],
    ['Huevos (12) 30/06/28', '2028-06-30'],
    ['Huevos (12) 30JUN28', '2028-06-30'],
  ])('reads the GS1 identifiers, if any, of "%s"', (text, expectedDate) => {
    expect(findExpiryDates(text, CURRENT_DATE)).toEqual([expectedDate]);
  });

  test.each([
    ['3ONOV27', '2027-11-30'],
    ['CAD3ON0V27', '2027-11-30'],
    ['2OOCT2O27', '2027-10-20'],
    ['3OCT27', '2027-10-03'],
    ['3lD1C27', '2027-12-31'],
    ['1S 5EP 2B', '2028-09-15'],
    ['FE8 2O29', '2029-02-28'],
    ['1B/0G/2Q2B', '2028-06-18'],
    ['0S-Z028', '2028-05-31'],
    ['CAD 3OO62B', '2028-06-30'],
    ['1S062028', '2028-06-15'],
    ['1/6/2B', '2028-06-01'],
    ['FIN DE 2O2B', '2028-12-31'],
    ['CAD 3OABR', '2027-04-30'],
    ['15 MARZ0 2028', '2028-03-15'],
    ['EXPIRY IS MAY 2028', '2028-05-31'],
  ])('repairs only the misread characters of "%s"', (text, expectedDate) => {
    expect(findExpiryDates(text, CURRENT_DATE)).toEqual([expectedDate]);
  });

  test('reads any stamp with one misread digit', () => {
    const lookalikes = { 0: 'O', 1: 'I', 2: 'Z', 5: 'S', 6: 'G', 8: 'B' };
    const layoutArbitrary = fc.constantFrom('dd/MM/yyyy', 'dd.MM.yy', 'dd MM yy', 'ddMMMyy', 'dd MMM yyyy', 'yyyy-MM-dd');
    assertProperty(fc.nat(3000), layoutArbitrary, fc.nat(10), (dayCount, layout, misreadIndex) => {
      const date = addDays(parseISO(CURRENT_DATE), dayCount);
      const characters = [...format(date, layout, { locale: es }).toUpperCase()];
      const text = characters.map((character, index) => (index === misreadIndex && lookalikes[character]) || character).join('');
      expect(findExpiryDates(text, CURRENT_DATE)).toEqual([format(date, 'yyyy-MM-dd')]);
    });
  });

  test.each([
    ['empty text', ''],
    ['a GS1 production date and lot', '(11)270301(10)170628'],
    ['a lot with a letter prefix', 'LOTE B12-25'],
    ['a GS1 lot alone', '(10)A170628'],
    ['a code with a letter that resembles a digit', '1B0G28'],
    ['an impossible GS1 date', '(17)280631'],
    ['an impossible day', 'CAD 31/04/2028'],
    ['29 February of a common year', 'CAD 29 FEB 2029'],
    ['an impossible month', 'CAD 17/14/2028'],
    ['a lot number', 'Lote nº 170628'],
    ['a packing date', 'Envasado el 02/03/2027'],
    ['a packing date after a reference to the lid', 'Consumir antes de: ver tapa\nEnvasado: 02/03/2027'],
    ['a packing month that has not ended', 'Envasado: 03/2027'],
    ['a temperature range', 'Conservar a 10-28ºC'],
    ['a laying date', 'Fecha de puesta 02/03/2027'],
    ['a Spanish phone number', 'Atención al cliente 902 11 06 28'],
    ['a French phone number', '01 44 17 06 28'],
    ['a barcode', '8 437001 170628'],
    ['a time', '11:06:28'],
    ['a weight', 'Grasas 10.29 g'],
    ['a duration', 'Consumir en 2-3 días'],
    ['a year without a keyword', 'Cosecha 2026'],
    ['an implausible year', 'Desde 17/06/1928'],
  ])('finds no date in %s', (_description, text) => {
    expect(findExpiryDates(text, CURRENT_DATE)).toEqual([]);
  });

  test('ranks the date with an expiry keyword first', () => {
    expect(findExpiryDates('Sorteo 30/09/2028\nCAD 17/06/2028', CURRENT_DATE)).toEqual(['2028-06-17', '2028-09-30']);
  });

  test('ranks the later of two unlabelled dates first', () => {
    expect(findExpiryDates('02.03.27\n02.03.29', CURRENT_DATE)).toEqual(['2029-03-02', '2027-03-02']);
  });

  test('ranks the later date first under two column headings', () => {
    expect(findExpiryDates('Data de fabrico  Data de validade\n01/03/27  09/04/27', CURRENT_DATE)[0]).toBe('2027-04-09');
  });

  test('reads any printed date beside other label text', () => {
    const noiseArbitrary = fc.constantFrom('', 'L2304B', 'LOTE 250127', '14:35', 'Tel. 900 10 11 28', 'ENV 01/02/2027', '1,5 L e');
    assertProperty(printedDateArbitrary, noiseArbitrary, noiseArbitrary, ({ text, expectedDate }, prefix, suffix) => {
      expect(findExpiryDates(`${prefix}\n${text}\n${suffix}`, CURRENT_DATE)).toEqual([expectedDate]);
    });
  });

  test('reads any printed date with the letter O for each 0', () => {
    assertProperty(printedDateArbitrary, ({ text, expectedDate }) => {
      fc.pre(!/0\p{L}/u.test(text));
      expect(findExpiryDates(text.replaceAll('0', 'O'), CURRENT_DATE)).toEqual([expectedDate]);
    });
  });

  test('returns only existing dates for any text', () => {
    assertProperty(randomTextArbitrary, (text) => {
      expect(findExpiryDates(text, CURRENT_DATE).filter((date) => !isValid(parseISO(date)))).toEqual([]);
    });
  });
});

describe('parseTypedDate', () => {
  test.each([
    [' 7/6/28 ', '2028-06-07'],
    ['7 6 28', '2028-06-07'],
    ['7 de junio del 2028', '2028-06-07'],
    ['el 1.º de junio de 2028', '2028-06-01'],
    ['en junio de 2028', '2028-06-30'],
    ['7/6/2.028', '2028-06-07'],
    ['07062028', '2028-06-07'],
    ['6/28', '2028-06-30'],
    ['2031', '2031-12-31'],
    ['31/12/2099', '2099-12-31'],
    ['1/1/2005', '2005-01-01'],
  ])('reads "%s" as %s', (text, expectedDate) => {
    expect(parseTypedDate(text)).toEqual({ date: expectedDate });
  });

  test.each([
    ['pronto', 'invalid'],
    ['jnuio 2028', 'invalid'],
    ['30/02/2028', 'invalid'],
    ['17/06/202', 'invalid'],
    ['117 junio 2028', 'invalid'],
    ['17 de junio', 'missingYear'],
    ['17/6', 'missingYear'],
    ['11/06', 'missingYear'],
    ['17/06/2028 o 19/06/2028', 'ambiguous'],
  ])('rejects "%s" as %s', (text, expectedError) => {
    expect(parseTypedDate(text)).toEqual({ error: expectedError });
  });

  test('reads any printed date', () => {
    assertProperty(printedDateArbitrary, ({ text, expectedDate }) => {
      expect(parseTypedDate(text)).toEqual({ date: expectedDate });
    });
  });
});
