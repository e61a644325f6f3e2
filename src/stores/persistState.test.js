import * as fc from 'fast-check';
import { createFakeServices } from '../../dev/createFakeServices';
import RELEASED_ENTRIES from '../../test/fixtures/key-value-v3.json';
import { FIXTURE_TIME, getPersistedStates } from '../../test/utils/persistedStates';
import { mutationArbitrary, storeMutatedEntries } from '../../test/utils/storedStateArbitrary';
import { createStores } from './createStores';

const INCIDENT = RELEASED_ENTRIES.incidents.state.incidents.at(-1);
const OPEN_EVENT = RELEASED_ENTRIES.blackout.state.openEvent;
const SUBSCRIPTION = RELEASED_ENTRIES.entitlement.state;
const PACK_ENTRY = RELEASED_ENTRIES.packCatalogue.state.entriesById['es-melilla'];

let services;

const storeState = (key, state, version = 0) => services.keyValueStore.setItem(key, JSON.stringify({ state, version }));

const listLogSources = () => services.errorLog.listEntries().map(({ source }) => source);

beforeEach(() => {
  jest.useFakeTimers({ now: FIXTURE_TIME });
  services = createFakeServices();
});

test('a mutation of one field leaves every independent field as it was stored', () => {
  const dependentFieldNames = { country: ['countryCode', 'source'], entitlement: ['plan', 'tier'], incidents: ['anchor', 'incidents'] };
  const fieldMutationArbitrary = mutationArbitrary.filter(({ path }) => path.length > 2 || path[1] === 'version');

  const property = fc.property(fieldMutationArbitrary, (mutation) => {
    const [key, , fieldName] = mutation.path;
    const changedFieldNames = [fieldName, ...(dependentFieldNames[key] ?? [])];
    const expectedFields = Object.entries(RELEASED_ENTRIES[key].state).filter(([name]) => !changedFieldNames.includes(name));
    storeMutatedEntries(services.keyValueStore, [mutation]);

    expect(getPersistedStates(services)[key]).toMatchObject(Object.fromEntries(expectedFields));
  });

  fc.assert(property, { seed: 112, numRuns: 1000 });
});

test.each([
  ['settings', { languagePreference: 'ca', voiceRate: 0.8 }, { languagePreference: 'system', voiceRate: 0.8 }],
  ['settings', { voiceRate: 0, carerMode: 'false' }, { voiceRate: 1, carerMode: false }],
  ['incidents', { incidents: [{ ...INCIDENT, id: 'constructor' }, null, INCIDENT, INCIDENT] }, { incidents: [INCIDENT] }],
  ['incidents', { incidents: [{ ...INCIDENT, events: [{ type: 'stop', entryId: 1, time: 8.64e15 }] }] }, { incidents: [] }],
  ['blackout', { openEvent: OPEN_EVENT, pendingEvents: null }, { openEvent: OPEN_EVENT, pendingEvents: [] }],
  ['blackout', { pendingEvents: [{ ...OPEN_EVENT, id: 'reversed', endedAt: 0 }, OPEN_EVENT] }, { pendingEvents: [OPEN_EVENT] }],
  ['blackout', { openEvent: { ...OPEN_EVENT, endedAt: FIXTURE_TIME } }, { openEvent: null }],
  ['country', { manualResult: { countryCode: 'constructor', timestamp: FIXTURE_TIME }, simCountryCode: 'MA' }, { countryCode: 'MA' }],
  ['entitlement', { ...SUBSCRIPTION, lastVerifiedAt: 'today' }, { ...SUBSCRIPTION, lastVerifiedAt: null }],
  ['entitlement', { ...SUBSCRIPTION, expiresAt: '9' }, { plan: null, tier: 'free' }],
  ['entitlement', { ...SUBSCRIPTION, plan: 'constructor' }, { plan: null, tier: 'free' }],
  ['map', { lastCamera: { lat: 40, lon: -3, zoom: null }, visibleKinds: ['bar', 'aed'] }, { lastCamera: null, visibleKinds: ['aed'] }],
  ['plantFilter', { regionId: 'pyrenees', terrainId: 'coast' }, { regionId: 'pyrenees', terrainId: null }],
  ['torch', { preferredSource: 'candle' }, { preferredSource: 'torch' }],
])('"%s" keeps only the valid parts of %j', (key, storedState, expectedState) => {
  storeState(key, storedState);

  expect(getPersistedStates(services)[key]).toMatchObject(expectedState);
});

test('"packCatalogue" keeps each valid entry that is stored under its own id', () => {
  const entriesById = { [PACK_ENTRY.id]: PACK_ENTRY };
  storeState('packCatalogue', { entriesById: { ...entriesById, other: PACK_ENTRY, '..': { ...PACK_ENTRY, id: '..' }, empty: null } });

  expect(getPersistedStates(services).packCatalogue).toEqual({ entriesById });
});

test.each([
  ['settings', { languagePreference: 'system', voiceRate: 0.4, carerMode: true }],
  ['settings', { languagePreference: 'en', voiceRate: 1.6 }],
  ['blackout', { openEvent: { ...OPEN_EVENT, startedAt: Date.parse('0000-01-01T00:00:00+23:59'), tickedTaskIds: ['unknown'] } }],
  ['blackout', { openEvent: null, pendingEvents: [{ ...OPEN_EVENT, endedAt: Date.parse('9999-12-31T23:59:59-23:59') }] }],
  ['country', { gpsResult: { countryCode: null, isAmbiguous: true, timestamp: FIXTURE_TIME + 0.25 }, simCountryCode: 'ZZ' }],
  ['entitlement', { plan: 'lifetime', tier: 'paid', expiresAt: null, hasSubscription: true }],
  ['entitlement', { ...SUBSCRIPTION, plan: 'monthly', trialEndsAt: FIXTURE_TIME + 0.5, expiresAt: FIXTURE_TIME + 0.5 }],
  ['entitlement', { plan: null, tier: 'free', expiresAt: null, lastVerifiedAt: FIXTURE_TIME }],
  ['map', { lastCamera: { lat: -85, lon: 181, zoom: 18.4 }, visibleKinds: [] }],
  ['plantFilter', { regionId: null, terrainId: 'coast' }],
])('"%s" restores %j, which key-value format 1 can hold', (key, storedState) => {
  storeState(key, storedState);

  expect(getPersistedStates(services)[key]).toMatchObject(storedState);
  expect(listLogSources()).toEqual([]);
});

test.each(['', '{"state":', 'null', '7', '[]', '{"state":null}', '{"state":"es"}'])(
  'the entry %j gives the defaults and is logged',
  (text) => {
    const expectedState = getPersistedStates(services).settings;
    services.keyValueStore.setItem('settings', text);

    expect(getPersistedStates(services).settings).toEqual(expectedState);
    expect(listLogSources()).toEqual(['settings.readState']);
  }
);

test('keeps the valid fields of an entry with another version', () => {
  storeState('torch', { preferredSource: 'screen' }, 7);

  expect(getPersistedStates(services).torch).toEqual({ preferredSource: 'screen', sourcesByToolId: {} });
});

test('a stored key replaces no action or derived field', () => {
  storeState('entitlement', { checkExpiry: null, isUnlocked: true });

  expect(createStores(services).entitlement.getState()).toMatchObject({ checkExpiry: expect.any(Function), isUnlocked: false });
});

test('logs the name of a rejected field', () => {
  storeState('settings', { languagePreference: 'ca' });
  createStores(services);

  expect(listLogSources()).toEqual(['settings.readState.languagePreference']);
});

describe('after a read that failed at launch', () => {
  const PENDING_EVENT = { ...OPEN_EVENT, id: 'pending', endedAt: FIXTURE_TIME };

  let stores;

  const readStoredState = (key) => JSON.parse(services.keyValueStore.getItem(key)).state;

  beforeEach(() => {
    Object.entries(RELEASED_ENTRIES).forEach(([key, entry]) => services.keyValueStore.setItem(key, JSON.stringify(entry)));
    storeState('blackout', { pendingEvents: [PENDING_EVENT] });
    services.keyValueStore.setIsFailing(true);
    stores = createStores(services);
    services.keyValueStore.setIsFailing(false);
  });

  test('a write keeps the stored fields that did not change', () => {
    stores.settings.getState().updateSettings({ voiceRate: 1.3 });

    expect(readStoredState('settings')).toEqual({ ...RELEASED_ENTRIES.settings.state, voiceRate: 1.3 });
  });

  test('a write keeps the stored records of a changed array', () => {
    stores.blackout.setState({ pendingEvents: [OPEN_EVENT] });

    expect(readStoredState('blackout').pendingEvents).toEqual([PENDING_EVENT, OPEN_EVENT]);
  });

  test('a changed array of strings replaces the stored one', () => {
    stores.map.setState({ visibleKinds: [] });

    expect(readStoredState('map').visibleKinds).toEqual([]);
  });

  test('an unverified free status does not replace the stored subscription', () => {
    stores.entitlement.setState({ plan: null, tier: 'free', lastVerifiedAt: FIXTURE_TIME });

    expect(readStoredState('entitlement')).toEqual(SUBSCRIPTION);
  });

  test('nothing is written while only the read fails', () => {
    jest.spyOn(services.keyValueStore, 'getItem').mockImplementationOnce(() => {
      throw new Error('database is locked');
    });
    stores.settings.getState().updateSettings({ voiceRate: 1.3 });

    expect(readStoredState('settings')).toEqual(RELEASED_ENTRIES.settings.state);
    expect(stores.settings.getState()).toMatchObject({ voiceRate: 1.3, hasSaveFailed: true });
  });
});
