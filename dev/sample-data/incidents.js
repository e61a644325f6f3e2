import { millisecondsInDay } from 'date-fns/constants';

/** `events` are `[secondsAfterStart, event]`. */
const createIncident = ({ id, startTime, isOpen = false, events }) => ({
  id,
  personNumber: null,
  isOpen,
  lastActiveAt: startTime + events.at(-1)[0] * 1000,
  clockOffsetMs: 0,
  hasClockChanged: false,
  events: events.map(([seconds, event]) => ({ time: startTime + seconds * 1000, ...event })),
});

const createEntry = (kind, certainty = 'confirmed') => ({ type: 'entry', kind, certainty });

const saveIncidents = ({ keyValueStore }, incidents) =>
  keyValueStore.setItem('incidents', JSON.stringify({ state: { incidents, anchor: null } }));

/** A seizure last week, and an open anaphylaxis that led to CPR. */
export const saveSampleIncidents = (services) => {
  const currentTime = services.clock.getCurrentTime();
  const seizureEvents = [
    [0, { type: 'guide', guideId: 'seizure' }],
    [0, createEntry('seizure')],
    [130, { type: 'stop', entryId: 1 }],
  ];
  const arrestEvents = [
    [0, { type: 'guide', guideId: 'anaphylaxis' }],
    [20, createEntry('auto-injector')],
    [70, { ...createEntry('call', 'unconfirmed'), phoneNumber: '112' }],
    [380, { type: 'guide', guideId: 'cpr' }],
    [380, createEntry('cpr', 'unconfirmed')],
    [610, createEntry('shock')],
    [740, createEntry('shock', 'unconfirmed')],
    [830, createEntry('recovery')],
    [830, { type: 'stop', entryId: 4 }],
    [900, createEntry('second-auto-injector', 'unconfirmed')],
  ];
  saveIncidents(services, [
    createIncident({ id: 1, startTime: currentTime - 7 * millisecondsInDay, events: seizureEvents }),
    createIncident({ id: 2, startTime: currentTime - 1000 * 1000, isOpen: true, events: arrestEvents }),
  ]);
};

/** One open incident with a shock every two minutes. */
export const saveGeneratedIncident = (services, { incidentEntryCount }) => {
  const events = Array.from({ length: incidentEntryCount }, (_, index) => [index * 120, createEntry('shock')]);
  const startTime = services.clock.getCurrentTime() - incidentEntryCount * 120000;
  saveIncidents(services, [createIncident({ id: 1, startTime, isOpen: true, events })]);
};
