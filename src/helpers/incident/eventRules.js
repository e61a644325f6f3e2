// Each function returns the events that an action appends to `incident`. The store adds their `time`.
import { CONFIRMATION_WINDOW_MS, MAX_ALERT_DELAY_MS } from '../../config/incident';
import { ENTRY_KINDS } from '../../content/incidentEntries';
import { TIMERS } from '../../content/timers';
import { findLatestEntry, findRunningCpr, isRunning, listGuideIds } from './entries';
import { isOverdue } from './timers';

const isAwaitingConfirmation = (entry, time) => {
  const hasNoCountdown = entry.kind in TIMERS && !TIMERS[entry.kind].alert;
  return entry.certainty === 'unconfirmed' && isRunning(entry) && (hasNoCountdown || time - entry.startedAt < CONFIRMATION_WINDOW_MS);
};

/** A tap reports `kind`. It confirms a recent unconfirmed entry, and otherwise adds a new one. */
export const createTapEvents = (incident, { kind, certainty = 'confirmed' }, time) => {
  const { isInstant, repeatKind = kind, repeatLabel } = ENTRY_KINDS[kind];
  const previousEntry = findLatestEntry(incident, kind);
  if (!previousEntry || (!isInstant && !isRunning(previousEntry))) return [{ type: 'entry', kind, certainty }];

  const isSameOccurrence = isAwaitingConfirmation(previousEntry, time);
  if (isSameOccurrence && certainty === 'confirmed') return [{ type: 'confirm', entryId: previousEntry.id }];

  // Answering "it just began" on a second pass through a guide must not give a stroke a later onset.
  const isUnique = kind in TIMERS && isInstant && !repeatLabel;
  if ((isSameOccurrence || isUnique) && certainty === previousEntry.certainty) return [];
  return [{ type: 'entry', kind: repeatKind, certainty }];
};

/** Read aloud began a step that starts the timer `kind`. Repeating a step never infers a second dose. */
export const createSpeechEvents = (incident, kind, time) => {
  const timer = findLatestEntry(incident, kind);
  const isNewOccurrence = !timer || (!TIMERS[kind].isInstant && (!isRunning(timer) || isOverdue(timer, time - MAX_ALERT_DELAY_MS)));
  return isNewOccurrence ? [{ type: 'entry', kind, certainty: 'unconfirmed' }] : [];
};

/** An answer reports that `kind` has ended, and thus that it happened. */
export const createStopEvents = (incident, kind) => {
  const timer = findLatestEntry(incident, kind);
  if (!timer || !isRunning(timer)) return [];
  return [...(timer.certainty === 'unconfirmed' ? ['confirm'] : []), 'stop'].map((type) => ({ type, entryId: timer.id }));
};

export const createGuideEvents = (incident, guideIds) =>
  [...new Set(guideIds)].filter((guideId) => !listGuideIds(incident).includes(guideId)).map((guideId) => ({ type: 'guide', guideId }));

export const createCprStartEvents = (incident, startedAt) =>
  findRunningCpr(incident) ? [] : [{ type: 'entry', kind: 'cpr', certainty: 'unconfirmed', time: startedAt }];

/** `type` is 'stop', or 'interrupt' when the process was killed. */
export const createCprEndEvents = (incident, type) => {
  const entry = findRunningCpr(incident);
  return entry ? [{ type, entryId: entry.id }] : [];
};
