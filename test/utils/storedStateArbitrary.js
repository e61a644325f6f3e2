import * as fc from 'fast-check';
import RELEASED_ENTRIES from '../fixtures/key-value-v3.json';

const UNEXPECTED_VALUES = [
  undefined,
  null,
  true,
  '',
  'ca',
  'constructor',
  '__proto__',
  'toString',
  -1,
  0.5,
  8.64e15,
  -1e300,
  [],
  [null],
  {},
];

const listPaths = (value, path) => [
  path,
  ...(typeof value === 'object' && value !== null ? Object.keys(value).flatMap((key) => listPaths(value[key], [...path, key])) : []),
];

const replaceValue = (container, [key, ...path], value) => {
  if (key === undefined) return value;
  if (typeof container !== 'object' || container === null) return container;
  return Object.assign(Array.isArray(container) ? [...container] : { ...container }, { [key]: replaceValue(container[key], path, value) });
};

/** `{ path, value }`: a replacement for any part of a released entry. `path` starts with the storage key. */
export const mutationArbitrary = fc.record({
  path: fc.constantFrom(...listPaths(RELEASED_ENTRIES, []).slice(1)),
  value: fc.oneof(fc.constantFrom(...UNEXPECTED_VALUES), fc.jsonValue({ maxDepth: 2 })),
});

/** Stores the released entries with `mutations` applied. An undefined entry is stored as invalid JSON. */
export const storeMutatedEntries = (keyValueStore, mutations) => {
  const entries = mutations.reduce((result, { path, value }) => replaceValue(result, path, value), RELEASED_ENTRIES);
  Object.entries(entries).forEach(([key, entry]) => keyValueStore.setItem(key, JSON.stringify(entry) ?? '{"state":'));
};
