import { addDays } from 'date-fns/addDays';
import { millisecondsInHour, millisecondsInMinute, minutesInHour } from 'date-fns/constants';
import { START_OFFSET_MINUTES } from '../../config/blackout';

const MINUTE_STEP_MS = 5 * millisecondsInMinute;

/** "47 min", "3 h" or "26 h 5 min", the same in both languages. A negative `durationMs` gives "0 min". */
export const formatElapsedTime = (durationMs) => {
  const totalMinutes = Math.max(0, Math.floor(durationMs / millisecondsInMinute));
  const hours = Math.floor(totalMinutes / minutesInHour);
  const minutes = totalMinutes % minutesInHour;
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 ? `${hours} h` : `${hours} h ${minutes} min`;
};

/** Latest first: `currentTime`, each of START_OFFSET_MINUTES, and `recordedAt`, when the event was opened. Their labels are distinct. */
export const getStartTimeSuggestions = (recordedAt, currentTime) => {
  const recordedMinutes = Math.floor((currentTime - recordedAt) / millisecondsInMinute);
  const offsetTimes = [0, ...START_OFFSET_MINUTES]
    .filter((minutes) => minutes !== recordedMinutes)
    .map((minutes) => currentTime - minutes * millisecondsInMinute);
  return [recordedAt, ...offsetTimes].sort((first, second) => second - first);
};

/** `direction` is 1 or -1. A 'day' keeps the clock time, an 'hour' is 60 minutes, and a 'minute' goes to the next multiple of five. */
export const shiftTime = (timestamp, unit, direction) => {
  if (unit === 'day') return addDays(timestamp, direction).getTime();
  if (unit === 'hour') return timestamp + direction * millisecondsInHour;
  const stepCount = (timestamp - (timestamp % millisecondsInMinute)) / MINUTE_STEP_MS;
  return (direction > 0 ? Math.floor(stepCount) + 1 : Math.ceil(stepCount) - 1) * MINUTE_STEP_MS;
};
