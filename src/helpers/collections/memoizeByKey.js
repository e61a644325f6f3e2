/** Returns a function that calls `createValue(key)` once for each key. */
export const memoizeByKey = (createValue) => {
  const valuesByKey = new Map();
  return (key) => valuesByKey.get(key) ?? valuesByKey.set(key, createValue(key)).get(key);
};
