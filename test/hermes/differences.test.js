test('matchAll drops named groups', () => {
  const [match] = '2027'.matchAll(/(?<year>\d+)/g);

  expect(match.groups).toBeUndefined();
});

test('exec keeps named groups', () => {
  expect(/(?<year>\d+)/.exec('2027').groups.year).toBe('2027');
});

test.each([
  ['crypto', globalThis],
  ['fromAsync', Array],
  ['groupBy', Object],
  ['map', [].values()],
  ['PluralRules', Intl],
  ['toReversed', new Uint8Array()],
  ['toSorted', []],
])('%s is not defined', (propertyName, object) => {
  expect(object[propertyName]).toBeUndefined();
});
