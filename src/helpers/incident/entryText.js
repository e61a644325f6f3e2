// `translator` is `{ language, localize, translate, isSpoken? }`, and every `time` is on the incident's timeline.
import { secondsInHour, secondsInMinute } from 'date-fns/constants';
import { isSameDay } from 'date-fns/isSameDay';
import { ENTRY_KINDS } from '../../content/incidentEntries';
import { formatClockTime, formatDayAndMonth } from '../dates/timeFormat';
import { spellDigits } from '../speech/numberWords';

const UNITS = [
  { symbol: 'h', singularKey: 'incident.oneHour', pluralKey: 'incident.hours' },
  { symbol: 'min', singularKey: 'incident.oneMinute', pluralKey: 'incident.minutes' },
  { symbol: 's', singularKey: 'incident.oneSecond', pluralKey: 'incident.seconds' },
];

const formatUnit = ({ count, symbol, singularKey, pluralKey }, { isSpoken, translate }) =>
  isSpoken ? translate(count === 1 ? singularKey : pluralKey, { count }) : `${count}\u00A0${symbol}`;

/** "45 s", "2 min 10 s" or "1 h 5 min". */
export const formatDuration = (durationMs, translator) => {
  const totalSeconds = Math.max(0, Math.floor(durationMs / 1000));
  const hours = Math.floor(totalSeconds / secondsInHour);
  const counts = [hours, Math.floor((totalSeconds % secondsInHour) / secondsInMinute), hours > 0 ? 0 : totalSeconds % secondsInMinute];
  const parts = UNITS.map((unit, index) => ({ ...unit, count: counts[index] }));
  return (totalSeconds > 0 ? parts.filter(({ count }) => count > 0) : parts.slice(-1))
    .map((part) => formatUnit(part, translator))
    .join(' ');
};

/** "Hace 12 min", in whole minutes. */
export const formatAge = (ageMs, translator) => {
  const minuteMs = secondsInMinute * 1000;
  if (ageMs < minuteMs) return translator.translate('incident.justNow');
  return translator.translate('incident.durationAgo', { duration: formatDuration(ageMs - (ageMs % minuteMs), translator) });
};

export const formatIncidentTime = (incident, time) => formatClockTime(time + incident.clockOffsetMs);

/** The day of `time`, or null if it is that of `referenceTime`. */
export const formatOtherDay = ({ clockOffsetMs }, time, referenceTime, { language }) =>
  isSameDay(time + clockOffsetMs, referenceTime + clockOffsetMs) ? null : formatDayAndMonth(time + clockOffsetMs, language);

/** Null when the incident was the only one open. */
export const formatPerson = ({ personNumber }, { translate }) => personNumber && translate('incident.person', { personNumber });

/** The label of the timer's person, or an empty string when that is unambiguous. */
export const formatTimerOwner = (incident, translator) =>
  [!incident.isOpen && translator.translate('incident.earlierIncident'), formatPerson(incident, translator)].filter(Boolean).join(' · ');

/** An unconfirmed entry is never described as done. */
export const formatEntryLabel = ({ kind, certainty, phoneNumber = '' }, { isSpoken, language, localize, translate }) => {
  const { label, unconfirmedLabel } = ENTRY_KINDS[kind];
  const parameters = { phoneNumber: isSpoken ? spellDigits(phoneNumber.replace(/\D/g, ''), language) : phoneNumber };
  if (certainty !== 'unconfirmed') return localize(label, parameters);
  return unconfirmedLabel ? localize(unconfirmedLabel, parameters) : translate('incident.unconfirmed', { label: localize(label) });
};

const TITLE_KEYS_BY_CERTAINTY = { earlier: 'incident.startedBefore', unknown: 'incident.startUnknown' };

/** "Convulsión a las 12:00", with the day if it is not that of `currentTime`. */
export const formatEntryTitle = (incident, entry, currentTime, translator) => {
  const day = formatOtherDay(incident, entry.startedAt, currentTime, translator);
  const time = formatIncidentTime(incident, entry.startedAt);
  return translator.translate(TITLE_KEYS_BY_CERTAINTY[entry.certainty] ?? 'incident.startedAt', {
    label: formatEntryLabel(entry, translator),
    time: day ? translator.translate('incident.timeOnDay', { time, day }) : time,
  });
};
