import { IDLE_TIMEOUT_MS, MAX_CLOSED_INCIDENT_COUNT } from '../../config/incident';
import { appendToCurrentIncident, settleIncidents } from './lifecycle';

const DAY_MS = 86400000;

const createEntry = (kind) => ({ type: 'entry', kind, certainty: 'confirmed' });
const settleIncidentsAt = (incidents, time, clockOffsetMs = 0) => settleIncidents(incidents, { time, wallTime: time + clockOffsetMs });

/** One incident a day, each with one of `events`. */
const createIncidents = (...events) =>
  events.reduce((incidents, event, index) => {
    const time = index * DAY_MS;
    return appendToCurrentIncident(settleIncidentsAt(incidents, time), () => [event], { time, wallTime: time });
  }, []);

test.each([
  ['shock', IDLE_TIMEOUT_MS],
  ['tourniquet', IDLE_TIMEOUT_MS],
  ['burn-cooling', IDLE_TIMEOUT_MS + 20 * 60000],
])('an incident with a %s entry closes after %i ms', (kind, expectedTime) => {
  const incidents = createIncidents(createEntry(kind));

  expect([expectedTime - 1, expectedTime].map((time) => settleIncidentsAt(incidents, time)[0].isOpen)).toEqual([true, false]);
});

test('a clock change moves the clock times of active incidents only', () => {
  const incidents = createIncidents(createEntry('shock'), createEntry('tourniquet'), createEntry('shock'));

  expect(settleIncidentsAt(incidents, 2 * DAY_MS, 90000).map(({ clockOffsetMs }) => clockOffsetMs)).toEqual([0, 90000, 90000]);
});

test('a drift of seconds is not reported as a clock change', () => {
  expect(settleIncidentsAt(createIncidents(createEntry('shock')), 0, 5000)).toMatchObject([
    { clockOffsetMs: 5000, hasClockChanged: false },
  ]);
});

describe('over MAX_CLOSED_INCIDENT_COUNT', () => {
  const listKeptIndexes = (...firstEvents) => {
    const incidents = createIncidents(...firstEvents, ...Array(MAX_CLOSED_INCIDENT_COUNT - 1).fill(createEntry('shock')));
    return settleIncidentsAt(incidents, 100 * DAY_MS)
      .map(({ lastActiveAt }) => lastActiveAt / DAY_MS)
      .filter((index) => index < firstEvents.length);
  };

  test('the oldest incident is dropped', () => {
    expect(listKeptIndexes(createEntry('shock'), createEntry('shock'))).toEqual([1]);
  });

  test('an incident with no entry is dropped before an older one', () => {
    expect(listKeptIndexes(createEntry('shock'), { type: 'guide', guideId: 'burns' })).toEqual([0]);
  });

  test('an incident with a running tourniquet is kept', () => {
    expect(listKeptIndexes(createEntry('tourniquet'), createEntry('shock'), createEntry('shock'))).toEqual([0, 2]);
  });
});
