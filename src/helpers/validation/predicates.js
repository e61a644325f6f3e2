// Checks for stored values that launch reads. Evaluating zod takes too long for that.

/** The instants that an export file can hold: four-digit years, at any offset. */
const MIN_TIMESTAMP = Date.UTC(-1, 11, 31);
const MAX_TIMESTAMP = Date.UTC(10000, 0, 2);

export const isBoolean = (value) => typeof value === 'boolean';

export const isString = (value) => typeof value === 'string';

export const isObject = (value) => typeof value === 'object' && value !== null && !Array.isArray(value);

export const isOneOf = (values) => (value) => values.includes(value);

export const isInRange = (min, max) => (value) => typeof value === 'number' && value >= min && value <= max;

export const isTimestamp = isInRange(MIN_TIMESTAMP, MAX_TIMESTAMP);

export const matchesPattern = (pattern) => (value) => isString(value) && pattern.test(value);

export const isNullOr = (isValid) => (value) => value === null || isValid(value);

export const isArrayOf = (isValid) => (value) => Array.isArray(value) && value.every((item) => isValid(item));

export const hasShape = (predicatesByField) => (value) =>
  isObject(value) && Object.entries(predicatesByField).every(([fieldName, isValid]) => isValid(value[fieldName]));
