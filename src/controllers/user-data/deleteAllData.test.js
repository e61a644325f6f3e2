import { createFakeServices } from '../../../dev/createFakeServices';
import { applyEntitlementPreset } from '../../../dev/entitlementPresets';
import { saveSampleData } from '../../../dev/sample-data';
import { SAMPLE_SNAPSHOT } from '../../../test/utils/sampleExport';
import { TABLES } from '../../config/tableRegistry';
import { createStores } from '../../stores/createStores';
import { deleteAllData } from './deleteAllData';
import { importSnapshot } from './importData';
import { PERSISTED_STORE_RESETS } from './persistedStoreResets';

let services;
let stores;

const selectRows = (sql) => stores.database.runQuery((connection) => connection.getAllAsync(sql));

const getPersistedStates = (allStores) =>
  Object.keys(PERSISTED_STORE_RESETS).map((name) => allStores[name].persist.getOptions().partialize(allStores[name].getState()));

beforeEach(async () => {
  services = createFakeServices({ sqlite3: global.sqlite3 });
  applyEntitlementPreset(services, 'lifetime');
  stores = createStores(services);
  await importSnapshot(stores, SAMPLE_SNAPSHOT);
  await saveSampleData(services);
});

describe('PERSISTED_STORE_RESETS', () => {
  test('lists every persisted store of createStores', () => {
    const persistedStoreNames = Object.keys(stores).filter((name) => stores[name].persist);

    expect(Object.keys(PERSISTED_STORE_RESETS).sort()).toEqual(persistedStoreNames.sort());
  });

  test('lists every key-value entry that createStores reads', () => {
    const expectedKeys = Object.keys(PERSISTED_STORE_RESETS).map((name) => stores[name].persist.getOptions().name);
    const getItem = jest.spyOn(services.keyValueStore, 'getItem');
    createStores(services);

    // migrateStoredTimers keeps no state of the 'timers' entry.
    expect(new Set(getItem.mock.calls.flat())).toEqual(new Set([...expectedKeys, 'timers']));
  });
});

test('resets every persisted store to the state of a fresh install', async () => {
  stores.country.getState().setManualCountry('MA');
  stores.incidentRecorder.getState().recordChoice({ records: { kind: 'tourniquet' } });
  stores.torch.getState().setPreferredSource('screen');
  await deleteAllData(services, stores);

  const freshStores = createStores(createFakeServices({ sqlite3: global.sqlite3 }));
  await freshStores.country.getState().refreshCountry();
  expect(getPersistedStates(stores)).toEqual(getPersistedStates(freshStores));
  expect(getPersistedStates(createStores(services))).toEqual(getPersistedStates(freshStores));
});

test('deletes an entry that could not be read at launch', async () => {
  stores.incidentRecorder.getState().recordChoice({ records: { kind: 'tourniquet' } });
  services.keyValueStore.setIsFailing(true);
  const relaunchedStores = createStores(services);
  services.keyValueStore.setIsFailing(false);
  await deleteAllData(services, relaunchedStores);

  expect(relaunchedStores.incident.getState().incidents).toEqual([]);
});

test('deletes key-value items that belong to no store', async () => {
  services.keyValueStore.setItem('playTrial:1', 'true');
  await deleteAllData(services, stores);

  expect(services.keyValueStore.getItem('playTrial:1')).toBeNull();
});

test('empties every table', async () => {
  await deleteAllData(services, stores);

  for (const { tableName } of TABLES) expect(await selectRows(`SELECT * FROM ${tableName}`)).toEqual([]);
});

test('leaves no deleted text in any database page, even without secure_delete', async () => {
  const findPages = () => selectRows("SELECT pgno FROM sqlite_dbpage WHERE instr(data, CAST('penicilina' AS BLOB))");
  await selectRows('PRAGMA secure_delete = OFF');
  expect(await findPages()).not.toEqual([]);

  await deleteAllData(services, stores);

  expect(await findPages()).toEqual([]);
});

test('calls every parameterless delete method of a service, except deleteDatabase', async () => {
  const spiesByName = {};
  for (const [serviceName, service] of Object.entries(services)) {
    const methodNames = Object.keys(service).filter((name) => name.startsWith('delete') && service[name].length === 0);
    for (const methodName of methodNames) spiesByName[`${serviceName}.${methodName}`] = jest.spyOn(service, methodName);
  }
  await deleteAllData(services, stores);

  expect(Object.keys(spiesByName).filter((name) => spiesByName[name].mock.calls.length === 0)).toEqual(['database.deleteDatabase']);
});

test('replaces a database that cannot be migrated', async () => {
  await selectRows('PRAGMA user_version = 9999');
  stores = createStores(services);
  await deleteAllData(services, stores);

  expect(await selectRows('SELECT * FROM persons')).toEqual([]);
});

test('runs the other steps and resolves to false when one fails', async () => {
  services.keyValueStore.setIsFailing(true);

  expect(await deleteAllData(services, stores)).toBe(false);
  expect(await selectRows('SELECT * FROM persons')).toEqual([]);
});
