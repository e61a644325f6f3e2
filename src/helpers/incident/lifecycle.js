// An incident is `{ id, personNumber, isOpen, lastActiveAt, clockOffsetMs, hasClockChanged, events }`. Its times are on the timeline of
// timeline.js, and adding `clockOffsetMs` gives a clock time. In a list of incidents, the last open one receives the new events.
import { millisecondsInMinute } from 'date-fns/constants';
import { IDLE_TIMEOUT_MS, MAX_CLOSED_INCIDENT_COUNT } from '../../config/incident';
import { findRunningCpr, isRunning, listEntries } from './entries';
import { getDueTime, listTimers } from './timers';

/** The two clocks are not read at the same instant, and drift apart. */
const CLOCK_TOLERANCE_MS = 2000;

export const getCurrentIncident = (incidents) => incidents.findLast((incident) => incident.isOpen);

/** False while it holds only calls: a call may be about a fire or an attacker, so it is not shown until a guide follows it. */
const hasContent = ({ events }) => events.some((event) => event.kind !== 'call');

export const isListed = (incident) => hasContent(incident) || incident.personNumber !== null;

/** The latest first. */
export const listIncidents = (incidents) => incidents.filter(isListed).sort((first, second) => second.id - first.id);

/** Whether it is open, or closed with a tourniquet still running. */
export const isActive = (incident) => incident.isOpen || listTimers(incident).some(isRunning);

/** An alert is not the user's activity. */
export const getLastEventTime = ({ events }) => Math.max(...events.filter(({ type }) => type !== 'alert').map(({ time }) => time));

export const appendEvents = (incident, events, time) => {
  const updatedIncident = { ...incident, events: [...incident.events, ...events.map((event) => ({ time, ...event }))] };
  return { ...updatedIncident, lastActiveAt: Math.max(incident.lastActiveAt, getLastEventTime(updatedIncident)) };
};

/** Adds an empty current incident. People are numbered only when their incidents are open at the same time. */
export const addIncident = (incidents, { time, wallTime }) => {
  const openIncidents = incidents.filter((incident) => incident.isOpen);
  return [
    ...incidents.map((incident) => (incident.isOpen ? { ...incident, personNumber: incident.personNumber ?? 1 } : incident)),
    {
      // Derived from the clock, so that it also differs from the ids of stored incidents that could not be read.
      id: Math.max(0, Math.floor(wallTime), ...incidents.map(({ id }) => id)) + 1,
      personNumber: openIncidents.length > 0 ? Math.max(...openIncidents.map(({ personNumber }) => personNumber ?? 1)) + 1 : null,
      isOpen: true,
      lastActiveAt: time,
      clockOffsetMs: wallTime - time,
      hasClockChanged: false,
      events: [],
    },
  ];
};

const followWallClock = (incident, { time, wallTime }) => {
  const changeMs = Math.abs(wallTime - time - incident.clockOffsetMs);
  if (changeMs < CLOCK_TOLERANCE_MS || !isActive(incident)) return incident;
  return { ...incident, clockOffsetMs: wallTime - time, hasClockChanged: incident.hasClockChanged || changeMs >= millisecondsInMinute };
};

/** CPR and a countdown are activity for as long as they last. */
const isIdle = (incident, time) => {
  const dueTimes = listTimers(incident).flatMap((timer) => (isRunning(timer) ? (getDueTime(timer) ?? []) : []));
  return !findRunningCpr(incident) && time - Math.max(incident.lastActiveAt, ...dueTimes) >= IDLE_TIMEOUT_MS;
};

/** Over the limit, those that only name a guide are dropped first, then the oldest. */
const dropExcessIncidents = (incidents) => {
  if (incidents.length <= MAX_CLOSED_INCIDENT_COUNT) return incidents;
  const getPriority = (incident) => Math.sign(listEntries(incident).length);
  const excessIncidents = incidents
    .filter((incident) => !isActive(incident))
    .sort((first, second) => getPriority(second) - getPriority(first) || second.id - first.id)
    .slice(MAX_CLOSED_INCIDENT_COUNT);
  return incidents.filter((incident) => !excessIncidents.includes(incident));
};

/** Applies the passage of time up to `anchor`: closes the idle incidents, follows a clock change and drops the excess ones. */
export const settleIncidents = (incidents, anchor) =>
  dropExcessIncidents(
    incidents
      .map((incident) => (incident.isOpen && isIdle(incident, anchor.time) ? { ...incident, isOpen: false } : incident))
      .filter((incident) => incident.isOpen || hasContent(incident))
      .map((incident) => followWallClock(incident, anchor))
  );

/** Appends `createEvents(incident)` to the current incident, which it opens if there is none. */
export const appendToCurrentIncident = (incidents, createEvents, anchor) => {
  const allIncidents = getCurrentIncident(incidents) ? incidents : addIncident(incidents, anchor);
  const currentIncident = getCurrentIncident(allIncidents);
  return allIncidents.map((incident) =>
    incident === currentIncident ? appendEvents(incident, createEvents(incident), anchor.time) : incident
  );
};
