import { createStore } from 'zustand';
import { RESERVE_DURATION_MS } from '../config/blackout';
import { readClocks } from '../controllers/readClocks';
import { getOpenBlackoutEvent, saveBlackoutEvent } from '../db/blackoutEventRepository';
import { getCheckedTaskIds } from '../helpers/blackout/checklist';
import { advanceEventAnchor, hasClockChanged } from '../helpers/blackout/eventClock';
import { hasShape, isArrayOf, isBoolean, isInRange, isNullOr, isString, isTimestamp } from '../helpers/validation/predicates';
import { isAnchor } from './incident/persistedFields';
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

const isReserve = hasShape({
  eventId: isString,
  durationMs: isInRange(1, RESERVE_DURATION_MS.max),
  enteredAt: isTimestamp,
  isRenewed: isBoolean,
  alertedStageId: isNullOr(isString),
});

const PERSISTED_FIELDS = {
  openEvent: isNullOr((event) => isEvent(event) && event.endedAt === null),
  pendingEvents: { isItem: isEvent },
  draft: isNullOr(hasShape({ tickedTaskIds: isArrayOf(isString), updatedAt: isTimestamp })),
  anchor: isNullOr(isAnchor),
  uncertainEndEventIds: { isItem: isString },
  reserve: isNullOr(isReserve),
};

export const selectIsBlackoutOpen = (state) => state.openEvent !== null;

/** The open event's reserve, or null. It outlives the event so that undoing the end restores it. */
export const selectReserve = ({ openEvent, reserve }) => (openEvent && reserve?.eventId === openEvent.id ? reserve : null);

/**
 * `openEvent` caches the database's open event, so that the first frame has it. Every change applies at once and stays in
 * `pendingEvents` until the database accepts it. `startedAt` is when the event was opened, until `isStartConfirmed`.
 * `draft` holds the tasks checked with no event open. `anchor` is the timeline of the latest event, whose elapsed time never decreases.
 * `uncertainEndEventIds` are the events that ended after a clock change, until the user sets their end time.
 */
export const createBlackoutStore = (services, database) => {
  const { clock, errorLog, keyValueStore, uuid } = services;

  const writeEvents = (events) =>
    database.runWrite(async (connection) => {
      for (const event of events) await saveBlackoutEvent(connection, event);
    });

  const createInitialState = (set, get) => {
    const getOtherPendingEvents = (id) => get().pendingEvents.filter((event) => event.id !== id);

    const setIsEndUncertain = (eventId, isUncertain) => {
      const otherIds = get().uncertainEndEventIds.filter((id) => id !== eventId);
      set({ uncertainEndEventIds: isUncertain ? [...otherIds, eventId] : otherIds });
    };

    const saveEvent = (event) => {
      const otherOpenEvent = get().openEvent?.id === event.id ? null : get().openEvent;
      set({ openEvent: event.endedAt === null ? event : otherOpenEvent, pendingEvents: [...getOtherPendingEvents(event.id), event] });
      get().synchronizeEvents();
    };

    return {
      openEvent: null,
      pendingEvents: [],
      draft: null,
      anchor: null,
      uncertainEndEventIds: [],
      reserve: null,
      hasDatabaseFailed: false,

      /** Returns `{ time, wallTime }`: the current time on the latest event's timeline and on the wall clock. */
      readAnchor: () => advanceEventAnchor(get().anchor, readClocks(services), get().openEvent?.startedAt),
      saveAnchor: () => set({ anchor: get().readAnchor() }),

      /** Moves the open event and its reserve to the wall clock with the same elapsed time, and marks the start as unconfirmed. */
      acceptWallClock: () => {
        const { openEvent, reserve } = get();
        const anchor = get().readAnchor();
        const offsetMs = anchor.wallTime - anchor.time;
        set({ anchor: { ...anchor, time: anchor.wallTime }, reserve: reserve && { ...reserve, enteredAt: reserve.enteredAt + offsetMs } });
        saveEvent({ ...openEvent, startedAt: openEvent.startedAt + offsetMs, isStartConfirmed: false });
      },

      startEvent: () => {
        if (get().openEvent) return;
        const id = uuid.createUuid();
        const anchor = advanceEventAnchor(null, readClocks(services));
        const tickedTaskIds = getCheckedTaskIds(get(), anchor.time);
        set({ anchor, draft: null });
        saveEvent({ id, startedAt: anchor.time, endedAt: null, tickedTaskIds, isStartConfirmed: false });
      },

      endEvent: (event) => {
        const anchor = get().readAnchor();
        set({ anchor });
        setIsEndUncertain(event.id, hasClockChanged(anchor));
        saveEvent({ ...event, endedAt: anchor.time });
      },

      reopenEvent: (event) => saveEvent({ ...event, endedAt: null }),
      setStartTime: (event, startedAt) => saveEvent({ ...event, startedAt, isStartConfirmed: true }),

      setEndTime: (event, endedAt) => {
        setIsEndUncertain(event.id, false);
        saveEvent({ ...event, endedAt });
      },

      discardPendingEvent: (id) => {
        set({ pendingEvents: getOtherPendingEvents(id) });
        get().synchronizeEvents();
      },

      setTaskChecked: (taskId, isChecked) => {
        const { openEvent } = get();
        const currentTime = clock.getCurrentTime();
        const otherTaskIds = getCheckedTaskIds(get(), currentTime).filter((id) => id !== taskId);
        const tickedTaskIds = isChecked ? [...otherTaskIds, taskId] : otherTaskIds;
        if (openEvent) saveEvent({ ...openEvent, tickedTaskIds });
        else set({ draft: { tickedTaskIds, updatedAt: currentTime } });
      },

      /** `durationMs` counts from the current time if `isRenewed`, or else from the event's start. Starts an event if none is open. */
      saveReserve: ({ durationMs, isRenewed }) => {
        get().startEvent();
        const enteredAt = get().readAnchor().time;
        set({ reserve: { eventId: get().openEvent.id, durationMs, enteredAt, isRenewed, alertedStageId: null } });
      },
      setAlertedStage: (alertedStageId) => set({ reserve: { ...get().reserve, alertedStageId } }),
      clearReserve: () => set({ reserve: null }),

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
