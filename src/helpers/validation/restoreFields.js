import { isObject } from './predicates';

const getItemId = (item) => item.id ?? item;

const isFirstWithId = (item, index, items) => items.findIndex((otherItem) => getItemId(otherItem) === getItemId(item)) === index;

/** Returns the part of `value` that matches `shape`, or undefined. */
const selectValidPart = (shape, value, state) => {
  if (shape.isItem) return Array.isArray(value) ? value.filter((item) => shape.isItem(item)).filter(isFirstWithId) : undefined;
  if (shape.isEntry) return isObject(value) ? Object.fromEntries(Object.entries(value).filter(shape.isEntry)) : undefined;
  return shape(value, state) ? value : undefined;
};

/**
 * Returns `{ state, rejectedFieldNames }`: `initialState` with the parts of `storedState` that match `shapesByField`. A shape is one of:
 * - `(value, state) => boolean`, where `state` holds the fields declared before this one;
 * - `{ isItem(item) }` for an array, which keeps each valid item with a distinct id;
 * - `{ isEntry([key, value]) }` for an object, which keeps each valid entry.
 */
export const restoreFields = (shapesByField, storedState, initialState) => {
  const state = { ...initialState };
  const rejectedFieldNames = [];

  for (const [fieldName, shape] of Object.entries(shapesByField)) {
    const validPart = selectValidPart(shape, storedState[fieldName], state);
    if (validPart !== undefined) state[fieldName] = validPart;
    if (JSON.stringify(validPart) !== JSON.stringify(storedState[fieldName])) rejectedFieldNames.push(fieldName);
  }
  return { state, rejectedFieldNames };
};
