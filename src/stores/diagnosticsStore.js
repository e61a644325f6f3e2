import { createStore } from 'zustand';
import { DIAGNOSTIC_CHECK_IDS } from '../config/deviceDiagnostics';
import { isOneOf } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const PERSISTED_FIELDS = { passedCheckIds: (checkIds) => Array.isArray(checkIds) && checkIds.every(isOneOf(DIAGNOSTIC_CHECK_IDS)) };

/** `passedCheckIds` are the phone checks whose latest result was a pass. */
export const createDiagnosticsStore = ({ errorLog, keyValueStore }) =>
  createStore(
    persistState(
      (set, get) => ({
        passedCheckIds: [],
        recordResult: (checkId, hasPassed) => {
          const { passedCheckIds } = get();
          if (passedCheckIds.includes(checkId) === hasPassed) return;
          set({ passedCheckIds: hasPassed ? [...passedCheckIds, checkId] : passedCheckIds.filter((id) => id !== checkId) });
        },
      }),
      { errorLog, keyValueStore, name: 'diagnostics', fields: PERSISTED_FIELDS }
    )
  );
