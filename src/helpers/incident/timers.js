import { STOPPED_CARD_DURATION_MS } from '../../config/incident';
import { TIMERS } from '../../content/timers';
import { findLatestEntry, isRunning, listEntries } from './entries';

/** A countdown that starts again replaces the previous one, whose alert would be out of date. */
const isSuperseded = (timer, laterTimers) => {
  const { alert, repeatKind } = TIMERS[timer.kind];
  return Boolean(alert) && laterTimers.some(({ kind }) => kind === timer.kind || kind === repeatKind);
};

/** The entries that have a stopwatch, running or stopped. Only a persistent one outlives the incident. */
export const listTimers = (incident) =>
  listEntries(incident)
    .filter(({ kind }) => kind in TIMERS && (incident.isOpen || TIMERS[kind].isPersistent))
    .filter((timer, index, timers) => !isSuperseded(timer, timers.slice(index + 1)));

const listAllTimers = (incidents) => incidents.flatMap((incident) => listTimers(incident).map((timer) => ({ incident, timer })));

/** Null for a timer with no alert. */
export const getDueTime = ({ kind, startedAt }) => (TIMERS[kind].alert ? startedAt + TIMERS[kind].targetSeconds * 1000 : null);

export const isOverdue = (timer, time) => isRunning(timer) && time >= (getDueTime(timer) ?? Infinity);

/** The alerts that have not been given, as `{ incident, timer, dueAt }`. A start that is corrected to a later time alerts again. */
export const listPendingAlerts = (incidents) =>
  listAllTimers(incidents.filter((incident) => incident.isOpen))
    .map((item) => ({ ...item, dueAt: getDueTime(item.timer) }))
    .filter(({ timer, dueAt }) => dueAt !== null && isRunning(timer) && (timer.alertedAt ?? -Infinity) < dueAt);

/** The timers that have a card, as `{ incident, timer }`: the current incident's first, and the latest first in each. */
export const listVisibleTimers = (incidents, time) =>
  listAllTimers(incidents)
    .filter(({ timer }) => isRunning(timer) || time - timer.endedAt < STOPPED_CARD_DURATION_MS)
    .reverse();

/** The button that a step with the timer `kind` offers, as `{ label, isRepeat }`, or null. `incident` may be undefined. */
export const getTimerButton = (incident, kind, time) => {
  const { startLabel, repeatLabel, isInstant, alert } = TIMERS[kind];
  const timer = incident && findLatestEntry(incident, kind);
  if (!timer || (!isRunning(timer) && !isInstant)) return { label: startLabel, isRepeat: false };

  const isPending = isRunning(timer) && (alert ? !isOverdue(timer, time) : timer.certainty === 'unconfirmed');
  return repeatLabel && !isPending ? { label: repeatLabel, isRepeat: true } : null;
};
