import { ENTRY_KINDS } from '../../content/incidentEntries';

/** The change that each event type makes to the entry that its `entryId` names. */
const ENTRY_CHANGES = {
  alert: ({ time }) => ({ alertedAt: time }),
  confirm: () => ({ certainty: 'confirmed' }),
  correct: ({ startedAt, endedAt }) => ({ startedAt, endedAt, certainty: 'confirmed', isCorrected: true }),
  stop: ({ time }) => ({ endedAt: time }),
  interrupt: ({ time }) => ({ endedAt: time, isInterrupted: true }),
  resume: () => ({ endedAt: null }),
  remove: () => ({ isRemoved: true }),
  restore: () => ({ isRemoved: false }),
};

export const AMENDMENT_TYPES = Object.keys(ENTRY_CHANGES);

const createEntry = ({ kind, certainty, phoneNumber, time }, id) => ({
  id,
  kind,
  certainty,
  phoneNumber,
  startedAt: time,
  endedAt: null,
  alertedAt: null,
  isCorrected: false,
  isInterrupted: false,
  isRemoved: false,
});

/** Every entry that the incident's events describe, removed ones too, in the order recorded. An id is the index of an 'entry' event. */
export const listAllEntries = ({ events }) => {
  const entriesById = new Map();
  events.forEach((event, index) => {
    if (event.type === 'entry' && Object.hasOwn(ENTRY_KINDS, event.kind)) entriesById.set(index, createEntry(event, index));
    const amendedEntry = event.type in ENTRY_CHANGES && entriesById.get(event.entryId);
    if (amendedEntry) Object.assign(amendedEntry, ENTRY_CHANGES[event.type](event));
  });
  return [...entriesById.values()];
};

export const listEntries = (incident) => listAllEntries(incident).filter((entry) => !entry.isRemoved);

export const listGuideIds = ({ events }) => events.filter((event) => event.type === 'guide').map((event) => event.guideId);

export const isRunning = (entry) => entry.endedAt === null;

export const hasStartTime = (entry) => entry.certainty === 'confirmed' || entry.certainty === 'unconfirmed';

export const findLatestEntry = (incident, kind) => listEntries(incident).findLast((entry) => entry.kind === kind);

/** A removed entry counts, so that it still receives its end. */
export const findRunningCpr = (incident) => listAllEntries(incident).find((entry) => entry.kind === 'cpr' && isRunning(entry));
