export const sumBy = (items, getValue) => items.reduce((sum, item) => sum + getValue(item), 0);
