import { createStore } from 'zustand';
import { getOpenBlackoutEvent, saveBlackoutEvent } from '../db/blackoutEventRepository';
import { hasShape, isArrayOf, isBoolean, isNullOr, isString, isTimestamp } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const hasEventShape = hasShape({
  id: isString,
  startedAt: isTimestamp,
  endedAt: isNullOr(isTimestamp),
  tickedTaskIds: isArrayOf(isString),
  isStartConfirmed: isBoolean,
});

/** One pending event that violates the table's constraints would fail the write of every other. */
const hasValidTimes = ({ startedAt, endedAt }) =>
  Number.isInteger(startedAt) && (endedAt === null || (Number.isInteger(endedAt) && endedAt >= startedAt));

const isEvent = (event) => hasEventShape(event) && hasValidTimes(event);

const PERSISTED_FIELDS = {
  openEvent: isNullOr((event) => isEvent(event) && event.endedAt === null),
  pendingEvents: { isItem: isEvent },
};

export const selectIsBlackoutOpen = (state) => state.openEvent !== null;

/**
 * `openEvent` caches the database's open event, so that the first frame has it. Every change applies at once and stays in
 * `pendingEvents` until the database accepts it. `startedAt` is when the event was opened, until `isStartConfirmed`.
 */
export const createBlackoutStore = ({ clock, errorLog, keyValueStore, uuid }, database) => {
  const createEvent = () => ({
    id: uuid.createUuid(),
    startedAt: clock.getCurrentTime(),
    endedAt: null,
    tickedTaskIds: [],
    isStartConfirmed: false,
  });

  const writeEvents = (events) =>
    database.runWrite(async (connection) => {
      for (const event of events) await saveBlackoutEvent(connection, event);
    });

  const createInitialState = (set, get) => {
    const getOtherPendingEvents = (id) => get().pendingEvents.filter((event) => event.id !== id);

    const saveEvent = (event) => {
      const otherOpenEvent = get().openEvent?.id === event.id ? null : get().openEvent;
      set({ openEvent: event.endedAt === null ? event : otherOpenEvent, pendingEvents: [...getOtherPendingEvents(event.id), event] });
      get().synchronizeEvents();
    };

    return {
      openEvent: null,
      pendingEvents: [],
      hasDatabaseFailed: false,

      startEvent: () => saveEvent(get().openEvent ?? createEvent()),
      endEvent: (event) => saveEvent({ ...event, endedAt: Math.max(event.startedAt, clock.getCurrentTime()) }),
      reopenEvent: (event) => saveEvent({ ...event, endedAt: null }),
      setStartTime: (event, startedAt) => saveEvent({ ...event, startedAt, isStartConfirmed: true }),
      setEndTime: (event, endedAt) => saveEvent({ ...event, endedAt }),

      discardPendingEvent: (id) => {
        set({ pendingEvents: getOtherPendingEvents(id) });
        get().synchronizeEvents();
      },

      /** Starts an event if none is open. */
      setTaskChecked: (taskId, isChecked) => {
        const event = get().openEvent ?? createEvent();
        const otherTaskIds = event.tickedTaskIds.filter((id) => id !== taskId);
        saveEvent({ ...event, tickedTaskIds: isChecked ? [...otherTaskIds, taskId] : otherTaskIds });
      },

      /** Writes `pendingEvents` and reloads `openEvent`. Never rejects. */
      synchronizeEvents: async () => {
        const { pendingEvents } = get();
        try {
          if (pendingEvents.length > 0) await writeEvents(pendingEvents);
          const openEvent = await database.runQuery(getOpenBlackoutEvent);
          // A change made meanwhile is newer than this result, and has started its own synchronization.
          if (get().pendingEvents === pendingEvents) set({ openEvent, pendingEvents: [], hasDatabaseFailed: false });
        } catch (error) {
          errorLog.recordError('blackout.synchronizeEvents', error);
          set({ hasDatabaseFailed: get().pendingEvents.length > 0 });
        }
      },
    };
  };

  return createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'blackout', fields: PERSISTED_FIELDS }));
};
