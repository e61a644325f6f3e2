// A table is one string of sorted 'key JSON\n' rows. A lookup is a binary search that parses one row, so a table needs no loading.

/** `pairs` are `[key, value]`. A key contains no white space. */
export const serializeTable = (pairs) =>
  pairs
    .map(([key, value]) => `${key} ${JSON.stringify(value)}\n`)
    .sort()
    .join('');

/** Returns the offset of the first row that does not sort before `prefix`. */
const findLowerBound = (table, prefix) => {
  let low = 0;
  let high = table.length;
  while (low < high) {
    const rowOffset = table.lastIndexOf('\n', Math.floor((low + high) / 2) - 1) + 1;
    if (table.slice(rowOffset, rowOffset + prefix.length) < prefix) low = table.indexOf('\n', rowOffset) + 1;
    else high = rowOffset;
  }
  return low;
};

export const findValue = (table, key) => {
  const offset = findLowerBound(table, `${key} `);
  return table.startsWith(`${key} `, offset) ? JSON.parse(table.slice(offset + key.length, table.indexOf('\n', offset))) : undefined;
};
