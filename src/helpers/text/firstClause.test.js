import { getFirstClause } from './firstClause';

test.each([
  ['La voz no funciona: lee la pantalla.', 'La voz no funciona'],
  ['The call did not start. Dial 112.', 'The call did not start'],
  ['Anotado a las 9:41.', 'Anotado a las 9:41'],
  ['Sube el volumen', 'Sube el volumen'],
])('the first clause of "%s" is "%s"', (text, expectedClause) => {
  expect(getFirstClause(text)).toBe(expectedClause);
});
