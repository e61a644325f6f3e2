import { persist } from 'zustand/middleware';
import { isObject } from '../helpers/validation/predicates';
import { restoreFields } from '../helpers/validation/restoreFields';

/**
 * Store middleware that keeps the keys of `fields` in `keyValueStore` under `name`, and reads them synchronously on creation.
 * `fields` declares their shapes, as `restoreFields` describes. Whatever cannot be read or does not fit keeps its default.
 * A failed write keeps the new state in memory and sets `hasSaveFailed`.
 */
export const persistState =
  (createInitialState, { errorLog, keyValueStore, name, fields }) =>
  (setWithoutSaving, get, store) => {
    // The entry's `version` is omitted: the shapes alone decide what is kept of another release's entry.
    const getItem = (key) => {
      try {
        const text = keyValueStore.getItem(key);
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
      try {
        keyValueStore.setItem(key, JSON.stringify(entry));
        setWithoutSaving({ hasSaveFailed: false });
      } catch (error) {
        errorLog.recordError(`${name}.saveState`, error);
        setWithoutSaving({ hasSaveFailed: true });
      }
    };

    const mergeState = (storedState, initialState) => {
      const { state, rejectedFieldNames } = restoreFields(fields, storedState ?? {}, initialState);
      for (const fieldName of rejectedFieldNames) {
        errorLog.recordError(`${name}.readState.${fieldName}`, new TypeError('The stored value has the wrong shape'));
      }
      return state;
    };

    const options = {
      name,
      storage: { getItem, setItem },
      merge: mergeState,
      partialize: (state) => Object.fromEntries(Object.keys(fields).map((fieldName) => [fieldName, state[fieldName]])),
    };
    return persist(createInitialState, options)(setWithoutSaving, get, store);
  };
