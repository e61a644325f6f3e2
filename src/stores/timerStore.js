import { createStore } from 'zustand';
import { TIMERS } from '../content/timers';
import { hasShape, isBoolean, isNullOr, isOneOf, isTimestamp } from '../helpers/validation/predicates';
import { persistState } from './persistState';

/** An older timer belongs to another incident, and its clock time would mislead a paramedic. */
const TIMER_LIFETIME_MS = 24 * 60 * 60 * 1000;

const hasTimerShape = hasShape({
  id: isOneOf(Object.keys(TIMERS)),
  startedAt: isTimestamp,
  stoppedAt: isNullOr(isTimestamp),
  hasAlerted: isBoolean,
});

const PERSISTED_FIELDS = { timers: { isItem: (timer) => hasTimerShape(timer) && (!timer.hasAlerted || 'alert' in TIMERS[timer.id]) } };

/** The timers that guide steps start: `{ id, startedAt, stoppedAt, hasAlerted }`, with `id` a key of TIMERS. */
export const createTimerStore = ({ clock, errorLog, keyValueStore }) => {
  const createInitialState = (set, get) => {
    const getOtherTimers = (id) => get().timers.filter((timer) => timer.id !== id);
    const updateRunningTimer = (id, changes) =>
      set({ timers: get().timers.map((timer) => (timer.id === id && timer.stoppedAt === null ? { ...timer, ...changes } : timer)) });
    const saveTimer = (timer) => set({ timers: [...getOtherTimers(timer.id), timer] });

    return {
      timers: [],
      saveTimer,
      startTimer: (id) => saveTimer({ id, startedAt: clock.getCurrentTime(), stoppedAt: null, hasAlerted: false }),
      stopTimer: (id) => updateRunningTimer(id, { stoppedAt: clock.getCurrentTime() }),
      markTimerAlerted: (id) => updateRunningTimer(id, { hasAlerted: true }),
      deleteTimer: (id) => set({ timers: getOtherTimers(id) }),
      deleteExpiredTimers: () => {
        const expiredTimers = get().timers.filter((timer) => clock.getCurrentTime() - timer.startedAt >= TIMER_LIFETIME_MS);
        expiredTimers.forEach((timer) => get().deleteTimer(timer.id));
      },
    };
  };

  return createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'timers', fields: PERSISTED_FIELDS }));
};
