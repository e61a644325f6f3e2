import { createCprEndEvents } from './eventRules';
import { appendEvents, getCurrentIncident } from './lifecycle';
import { advanceAnchor } from './timeline';

/** CPR that is stored as running ended with the previous process, some time after its last save. */
const interruptCpr = (incident) => appendEvents(incident, createCprEndEvents(incident, 'interrupt'), incident.lastActiveAt);

const shiftEvent = (event, offsetMs) => ({
  ...event,
  time: event.time + offsetMs,
  ...(event.type === 'correct' && { startedAt: event.startedAt + offsetMs, endedAt: event.endedAt && event.endedAt + offsetMs }),
});

/** Moves `incident` to a timeline that is `offsetMs` ahead of its own. Its clock times stay the same. */
const shiftIncident = (incident, offsetMs) => ({
  ...incident,
  lastActiveAt: incident.lastActiveAt + offsetMs,
  clockOffsetMs: incident.clockOffsetMs - offsetMs,
  events: incident.events.map((event) => shiftEvent(event, offsetMs)),
});

/**
 * Both states are `{ incidents, anchor }`. The second has an `anchor` only if incidents were recorded while storage was unreadable.
 * The stored ones then join its timeline, as earlier incidents.
 */
export const mergeStoredIncidents = (storedState, { incidents, anchor }) => {
  const storedIncidents = storedState.incidents.map(interruptCpr);
  if (!anchor) return { ...storedState, incidents: storedIncidents };

  const offsetMs = anchor.time - advanceAnchor(storedState.anchor, anchor).time;
  const earlierIncidents = storedIncidents.map((incident) => ({
    ...shiftIncident(incident, offsetMs),
    isOpen: incident.isOpen && !getCurrentIncident(incidents),
  }));
  return { incidents: [...earlierIncidents, ...incidents], anchor };
};
