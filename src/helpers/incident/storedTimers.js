import { getDueTime } from './timers';
import { appendToCurrentIncident, settleIncidents } from './lifecycle';

const createTimerEvents = ({ id: kind, startedAt, stoppedAt, hasAlerted }, entryId) => [
  { type: 'entry', kind, certainty: 'confirmed' },
  ...(hasAlerted ? [{ type: 'alert', entryId, time: getDueTime({ kind, startedAt }) ?? startedAt }] : []),
  ...(stoppedAt === null ? [] : [{ type: 'stop', entryId, time: Math.max(startedAt, stoppedAt) }]),
];

/** Converts the step timers of key-value format 1 by replaying them, so that the idle timeout separates their incidents. */
export const convertStoredTimers = (timers) =>
  [...timers]
    .sort((first, second) => first.startedAt - second.startedAt)
    .reduce((incidents, timer) => {
      const anchor = { time: timer.startedAt, wallTime: timer.startedAt };
      return appendToCurrentIncident(settleIncidents(incidents, anchor), ({ events }) => createTimerEvents(timer, events.length), anchor);
    }, []);
