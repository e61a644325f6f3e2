import { findExpiryKind } from './expiryKind';

test.each([
  ['Fecha de caducidad: 17/06/2028', 'useBy'],
  ['F.CAD.170628', 'useBy'],
  ['Consumir antes del 17/06/28', 'useBy'],
  ["À consommer jusqu'au 17.06.28", 'useBy'],
  ['Use by 17 JUN 28', 'useBy'],
  ['(17)280630 (10)A123', 'useBy'],
  ['Consumo preferente / caducidad: 17/06/28', 'useBy'],
  ['Consumir preferentemente\nantes del fin de 2029', 'bestBefore'],
  ['C0NS. PREF. ABR 2028', 'bestBefore'],
  ['Consumir de preferência antes de 06/2028', 'bestBefore'],
  ['Consumo preferente 06/2028. Una vez abierto, consumir antes de 3 días', 'bestBefore'],
  ['Best before end 06/2028', 'bestBefore'],
  ['(15)280630', 'bestBefore'],
  ['17/06/2028', null],
  ['Conservar preferentemente en frío. Envasado en Cádiz. 17/06/2028', null],
  ['Valores por cada 100 g 17/06/2028', null],
])('reads %j as %s', (text, expectedKind) => {
  expect(findExpiryKind(text)).toBe(expectedKind);
});
