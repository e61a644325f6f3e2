import { parseListItems } from './draftText';

test('parseListItems omits an item that differs from an earlier one only in case or accents', () => {
  expect(parseListItems(['Látex', 'penicilina', 'latex ', 'Penicilina'])).toEqual(['Látex', 'penicilina']);
});
