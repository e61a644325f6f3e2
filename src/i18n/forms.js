export default {
  save: { es: 'Guardar', en: 'Save' },
  next: { es: 'Siguiente', en: 'Next' },
  optional: { es: 'opcional', en: 'optional' },
  discardTitle: { es: '¿Salir sin guardar?', en: 'Leave without saving?' },
  discardMessage: { es: 'Se perderán los cambios que has hecho.', en: 'Your changes will be lost.' },
  discard: { es: 'Salir sin guardar', en: 'Leave without saving' },
  keepEditing: { es: 'Seguir editando', en: 'Keep editing' },
  deleteTitle: { es: '¿Borrar «{name}»?', en: 'Delete “{name}”?' },
  addItem: { es: 'Añadir más', en: 'Add another' },
  removeItem: { es: 'Quitar {item}', en: 'Remove {item}' },
  useCurrentPosition: { es: 'Usar mi posición actual', en: 'Use my current position' },
  parsedPhone: { es: 'Se marcará el {number}', en: 'Will dial {number}' },
  dateHint: { es: 'Por ejemplo, 31/08/2028 o 08/2028.', en: 'Day first: for example, 31/08/2028 or 08/2028.' },
  datePlaceholder: { es: 'DD/MM/AAAA', en: 'DD/MM/YYYY' },
  coordinatesPlaceholder: { es: 'Latitud y longitud', en: 'Latitude and longitude' },

  required: { es: 'Falta este dato.', en: 'This is needed.' },
  tooLong: { es: 'Acórtalo: caben {maxLength} caracteres.', en: 'Shorten it: the limit is {maxLength} characters.' },
  itemTooLong: { es: 'Caben {maxLength} caracteres en cada línea.', en: 'The limit is {maxLength} characters per line.' },
  invalidInteger: { es: 'Escribe un número entero entre {min} y {max}.', en: 'Enter a whole number from {min} to {max}.' },
  invalidFloat: {
    es: 'Escribe solo el número, como 1,5 o 400, sin punto de miles. El máximo es {max}.',
    en: 'Enter just the number, like 1.5 or 400, with no thousands separator. The maximum is {max}.',
  },
  invalidPhone: {
    es: 'Revisa el número. Si no es de España, empieza por su prefijo, como +33.',
    en: 'Check the number. If it is not Spanish, start with its country code, such as +44.',
  },
  invalidDate: {
    es: 'Revisa la fecha. Escríbela como 31/08/2028 o 08/2028.',
    en: 'Check the date. Write it like 31/08/2028 or 08/2028.',
  },
  missingYear: {
    es: 'No queda claro el año. Escríbelo con cuatro cifras, como en 31/08/2028.',
    en: 'The year is unclear. Write it with four digits, as in 31/08/2028.',
  },
  ambiguousDate: {
    es: 'Se puede leer como más de una fecha. Escribe solo una, como 31/08/2028.',
    en: 'This reads as more than one date. Write just one, like 31/08/2028.',
  },
  invalidCoordinates: {
    es: 'Escribe la latitud y después la longitud, como 40,41678 -3,70379.',
    en: 'Enter the latitude and then the longitude, like 40.41678, -3.70379.',
  },
};
