import { persist } from 'zustand/middleware';
import { isObject } from '../helpers/validation/predicates';
import { restoreFields } from '../helpers/validation/restoreFields';

/** A field keeps its stored value unless it has changed since launch. An array of records keeps those of both, by `id`. */
const mergeChangedFields = (storedState, currentState, defaultState) => {
  const mergeField = (storedValue, currentValue) =>
    Array.isArray(storedValue)
      ? [...storedValue.filter(({ id }) => id && currentValue.every((item) => item.id !== id)), ...currentValue]
      : currentValue;

  return Object.fromEntries(
    Object.entries(storedState).map(([fieldName, storedValue]) => [
      fieldName,
      currentState[fieldName] === defaultState[fieldName] ? storedValue : mergeField(storedValue, currentState[fieldName]),
    ])
  );
};

/**
 * Store middleware that keeps the keys of `fields` in `keyValueStore` under `name`, and reads them synchronously on creation.
 * `fields` declares their shapes, as `restoreFields` describes. An unreadable or invalid field keeps its default.
 * A failed write keeps the new state in memory and sets `hasSaveFailed`.
 *
 * An entry is never written before it has been read. If that read failed, each write and `store.retryRead()` repeat it, and
 * `mergeStates(storedState, currentState, defaultState)` returns the fields to keep.
 */
export const persistState =
  (createInitialState, { errorLog, keyValueStore, name, fields, mergeStates = mergeChangedFields }) =>
  (setWithoutSaving, get, store) => {
    let isEntryRead = false;

    const selectFields = (state) => Object.fromEntries(Object.keys(fields).map((fieldName) => [fieldName, state[fieldName]]));

    store.retryRead = () => {
      if (!isEntryRead) store.persist.rehydrate();
    };

    // The entry's `version` is omitted: the shapes alone determine which fields of another release's entry are kept.
    const getItem = (key) => {
      try {
        const text = keyValueStore.getItem(key);
        isEntryRead = true;
        if (text === null) return null;
        const { state } = JSON.parse(text);
        if (!isObject(state)) throw new TypeError(`The entry of key "${key}" has the wrong shape`);
        return { state };
      } catch (error) {
        errorLog.recordError(`${name}.readState`, error);
        return null;
      }
    };

    const setItem = (key, entry) => {
      store.retryRead();
      try {
        if (isEntryRead) keyValueStore.setItem(key, JSON.stringify({ ...entry, state: selectFields(get()) }));
        setWithoutSaving({ hasSaveFailed: !isEntryRead });
      } catch (error) {
        errorLog.recordError(`${name}.saveState`, error);
        setWithoutSaving({ hasSaveFailed: true });
      }
    };

    const restoreState = (storedState, currentState) => {
      if (!storedState) return currentState;
      const defaultState = selectFields(store.getInitialState());
      const { state, rejectedFieldNames } = restoreFields(fields, storedState, defaultState);
      for (const fieldName of rejectedFieldNames) {
        errorLog.recordError(`${name}.readState.${fieldName}`, new TypeError('The stored value has the wrong shape'));
      }
      return { ...currentState, ...mergeStates(state, selectFields(currentState), defaultState) };
    };

    const options = { name, storage: { getItem, setItem }, merge: restoreState, partialize: selectFields };
    return persist(createInitialState, options)(setWithoutSaving, get, store);
  };
