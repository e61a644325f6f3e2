import * as fc from 'fast-check';
import { findValue, serializeTable } from './sortedTable';

test('findValue agrees with a Map of the same pairs, for present and absent keys', () => {
  const key = fc.stringMatching(/^[!=]?[ab1]{1,4}$/);
  const pairs = fc.uniqueArray(fc.tuple(key, fc.array(fc.string())), { selector: (pair) => pair[0] });
  const property = fc.property(pairs, key, (somePairs, otherKey) => {
    const keys = [...somePairs.map((pair) => pair[0]), otherKey];
    const table = serializeTable(somePairs);
    expect(keys.map((someKey) => findValue(table, someKey))).toEqual(keys.map((someKey) => new Map(somePairs).get(someKey)));
  });
  fc.assert(property, { seed: 112 });
});
