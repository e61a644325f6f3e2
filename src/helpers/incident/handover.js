import { ENTRY_KINDS, ENTRY_TOTALS } from '../../content/incidentEntries';
import { formatFullDateTime } from '../dates/timeFormat';
import { getGuide } from '../guides/guideLookup';
import { terminateSentence } from '../text/sentence';
import { hasStartTime, isRunning, listEntries, listGuideIds } from './entries';
import {
  formatAge,
  formatDuration,
  formatEntryLabel,
  formatEntryTitle,
  formatIncidentTime,
  formatOtherDay,
  formatPerson,
  formatTimerOwner,
} from './entryText';
import { isActive } from './lifecycle';
import { listTimers } from './timers';

/** Totals would only repeat a shorter timeline. */
const MIN_ENTRY_COUNT_FOR_TOTALS = 3;

const getStartTime = ({ events, lastActiveAt }) => Math.min(lastActiveAt, ...events.map(({ time }) => time));

const describeEnd = (incident, entry, translator) => {
  const { translate } = translator;
  if (ENTRY_KINDS[entry.kind].isInstant) return null;
  // A running metronome confirms that CPR continues, but a running seizure timer does not confirm that the seizure does.
  if (isRunning(entry)) return translate(entry.kind === 'cpr' ? 'incident.inProgress' : 'incident.endNotRecorded');
  // Stopping a tourniquet's timer does not mean that it was removed.
  const stoppedKey = ENTRY_KINDS[entry.kind].isPersistent ? 'incident.timedUntil' : 'incident.lasted';
  return translate(entry.isInterrupted ? 'incident.lastedAtLeast' : stoppedKey, {
    duration: formatDuration(entry.endedAt - entry.startedAt, translator),
    time: formatIncidentTime(incident, entry.endedAt),
  });
};

const describeCertainty = (incident, { kind, certainty, isCorrected, startedAt }, { localize, translate }) => {
  const { unconfirmedNote } = ENTRY_KINDS[kind];
  const time = formatIncidentTime(incident, startedAt);
  if (certainty === 'earlier') return translate('incident.earlierNote', { time });
  if (certainty === 'unknown') return translate('incident.unknownNote', { time });
  if (certainty === 'unconfirmed') return unconfirmedNote ? localize(unconfirmedNote) : translate('incident.spokenNote');
  return isCorrected ? translate('incident.correctedNote') : null;
};

const describeEntry = (incident, entry, currentTime, translator) => ({
  entryId: entry.id,
  clockTime: hasStartTime(entry) ? formatIncidentTime(incident, entry.startedAt) : null,
  label: formatEntryLabel(entry, translator),
  details: [
    formatOtherDay(incident, entry.startedAt, getStartTime(incident), translator),
    currentTime !== null && hasStartTime(entry) && formatAge(currentTime - entry.startedAt, translator),
    describeEnd(incident, entry, translator),
  ]
    .filter(Boolean)
    .join('\n'),
  note: describeCertainty(incident, entry, translator),
});

const listTotals = (entries, time, translator) => {
  const { localize, translate } = translator;
  const cprEntries = entries.filter(({ kind }) => kind === 'cpr');
  const cprDurationMs = cprEntries.reduce((sum, entry) => sum + (entry.endedAt ?? time) - entry.startedAt, 0);

  const describeCount = ({ label, kinds }) => {
    const countedEntries = entries.filter(({ kind }) => kinds.includes(kind));
    const unconfirmedCount = countedEntries.filter(({ certainty }) => certainty === 'unconfirmed').length;
    const count = countedEntries.length - unconfirmedCount;
    const noteKey = count > 0 ? 'incident.moreUnconfirmed' : 'incident.unconfirmedCount';
    return {
      label: localize(label),
      value: count > 0 && String(count),
      note: unconfirmedCount > 0 && translate(noteKey, { unconfirmedCount }),
    };
  };

  return [
    { label: translate('incident.cprTotal'), value: cprEntries.length > 0 && formatDuration(cprDurationMs, translator) },
    ...ENTRY_TOTALS.map(describeCount),
  ].filter(({ value, note }) => value || note);
};

/** The idle timeout can split one casualty's care in two, so a crew is told of every tourniquet that an earlier incident left running. */
const listCarriedOverTimers = (incident, incidents, time, translator) =>
  incidents
    .filter((otherIncident) => incident.isOpen && !otherIncident.isOpen)
    .flatMap((otherIncident) =>
      listTimers(otherIncident)
        .filter(isRunning)
        .map((timer) => `${formatTimerOwner(otherIncident, translator)}: ${formatEntryTitle(otherIncident, timer, time, translator)}.`)
    );

/** "15 de marzo de 2027, 12:00". */
export const formatIncidentDate = (incident, { language }) => formatFullDateTime(getStartTime(incident) + incident.clockOffsetMs, language);

/** Skips the id of a guide that a later release removed. */
export const formatGuideTitles = (incident, { localize }) =>
  listGuideIds(incident)
    .map(getGuide)
    .filter(Boolean)
    .map(({ title }) => localize(title))
    .join(', ');

/** The texts of "Para la ambulancia" for `incident`, one of `incidents`, at `time`. */
export const describeHandover = (incident, incidents, time, translator) => {
  const { translate } = translator;
  const entries = listEntries(incident).sort((first, second) => first.startedAt - second.startedAt || first.id - second.id);
  const currentTime = isActive(incident) ? time : null;
  const date = formatIncidentDate(incident, translator);
  const guideTitles = formatGuideTitles(incident, translator);

  return {
    title: [translate('incident.handover'), formatPerson(incident, translator)].filter(Boolean).join(' · '),
    date: incident.isOpen ? date : translate('incident.closedOn', { date }),
    warnings: [
      ...listCarriedOverTimers(incident, incidents, time, translator),
      ...(incident.hasClockChanged ? [translate('incident.clockChanged')] : []),
    ],
    totals: entries.length < MIN_ENTRY_COUNT_FOR_TOTALS ? [] : listTotals(entries, time, translator),
    rows: entries.map((entry) => describeEntry(incident, entry, currentTime, translator)),
    footnotes: [
      entries.length === 0 && translate('incident.noEntries'),
      guideTitles && translate('incident.guidesUsed', { guideTitles }),
      currentTime !== null && translate('incident.phoneTime', { time: formatIncidentTime(incident, time) }),
    ].filter(Boolean),
  };
};

/** A result of describeHandover as plain text, one fact a line, for sharing and for speech. */
export const formatHandoverText = ({ title, date, warnings, totals, rows, footnotes }) => {
  const formatTotal = ({ label, value, note }) => `${label}: ${[value, note].filter(Boolean).join(', ')}`;
  const formatRow = ({ clockTime, label, details, note }) =>
    [clockTime ? `${clockTime}, ${label}` : label, ...details.split('\n'), note].filter(Boolean).map(terminateSentence).join(' ');

  return [[title, date], warnings, totals.map(formatTotal), rows.map(formatRow), footnotes]
    .filter((lines) => lines.length > 0)
    .map((lines) => lines.map(terminateSentence).join('\n'))
    .join('\n\n');
};
