import { createFakeServices } from '../../../dev/createFakeServices';
import { listEntries } from '../../helpers/incident/entries';
import { listPendingAlerts } from '../../helpers/incident/timers';
import { createIncidentStore } from './incidentStore';

const CURRENT_TIME = Date.UTC(2027, 2, 15, 11);

let services;

const getTime = (minutesAgo) => CURRENT_TIME - minutesAgo * 60000;
const createTimer = (id, minutesAgo, fields) => ({ id, startedAt: getTime(minutesAgo), stoppedAt: null, hasAlerted: false, ...fields });
const storeTimers = (...timers) => services.keyValueStore.setItem('timers', JSON.stringify({ state: { timers }, version: 0 }));
const loadIncidents = () => createIncidentStore(services).getState().incidents;

beforeEach(() => {
  jest.useFakeTimers({ now: CURRENT_TIME });
  services = createFakeServices();
});

test('keeps the start and the end of a timer', () => {
  storeTimers(createTimer('seizure', 10, { stoppedAt: getTime(8) }));

  expect(loadIncidents().map(listEntries)).toMatchObject([[{ kind: 'seizure', startedAt: getTime(10), endedAt: getTime(8) }]]);
});

test('puts timers that are hours apart in separate incidents', () => {
  storeTimers(createTimer('seizure', 1), createTimer('auto-injector', 480));

  expect(loadIncidents().map(({ isOpen }) => isOpen)).toEqual([false, true]);
});

test('keeps pending only the alerts that were not given', () => {
  storeTimers(createTimer('auto-injector', 6, { hasAlerted: true }), createTimer('seizure', 1));

  expect(listPendingAlerts(loadIncidents())).toMatchObject([{ timer: { kind: 'seizure' }, dueAt: getTime(-4) }]);
});

test('drops only the invalid timers', () => {
  storeTimers(createTimer('constructor', 1), null, createTimer('tourniquet', 1, { hasAlerted: true, stoppedAt: 0 }));

  expect(loadIncidents().map(listEntries)).toMatchObject([[{ kind: 'tourniquet', endedAt: getTime(1) }]]);
});

test('does not restore a deleted incident', () => {
  storeTimers(createTimer('tourniquet', 1));
  const { incidents, deleteIncident } = createIncidentStore(services).getState();
  deleteIncident(incidents[0].id);

  expect(loadIncidents()).toEqual([]);
});

test('keeps the timers until the incidents are saved', () => {
  storeTimers(createTimer('tourniquet', 1));
  jest.spyOn(services.keyValueStore, 'setItem').mockImplementationOnce(() => {
    throw new Error('Injected failure');
  });
  loadIncidents();

  expect(services.keyValueStore.getItem('timers')).toContain('tourniquet');
});
