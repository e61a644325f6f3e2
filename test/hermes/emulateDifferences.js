/** A Jest setup file that gives Node the known differences of Hermes. differences.test.js checks them on both engines. */
const TypedArray = Object.getPrototypeOf(Uint8Array);
const iteratorPrototype = Object.getPrototypeOf(Object.getPrototypeOf([].values()));

const MISSING_PROPERTIES = [
  [globalThis, ['crypto']],
  [Array, ['fromAsync']],
  [Array.prototype, ['toSorted']],
  [Intl, ['DisplayNames', 'ListFormat', 'Locale', 'PluralRules', 'RelativeTimeFormat', 'Segmenter']],
  [iteratorPrototype, ['drop', 'every', 'filter', 'find', 'flatMap', 'forEach', 'map', 'reduce', 'some', 'take', 'toArray']],
  [Map, ['groupBy']],
  [Object, ['groupBy']],
  [TypedArray.prototype, ['toReversed', 'toSorted', 'with']],
];

for (const [object, propertyNames] of MISSING_PROPERTIES) propertyNames.forEach((propertyName) => delete object[propertyName]);

const matchAll = RegExp.prototype[Symbol.matchAll];

Object.assign(RegExp.prototype, {
  *[Symbol.matchAll](text) {
    for (const match of matchAll.call(this, text)) yield Object.assign(match, { groups: undefined });
  },
});
