import { screen } from '@testing-library/react-native';
import { EXPORT_VERSION } from '../../../src/config/exportFile';
import { TABLES } from '../../../src/config/tableRegistry';
import { MIGRATIONS } from '../../../src/db/migrations';
import { createStores } from '../../../src/stores/createStores';
import { FIXTURE_TIME, getPersistedStates } from '../../utils/persistedStates';
import { listFixtures, readFixture } from '../../utils/releaseFixtures';
import { createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';
import { importFile, openUserData, readStoredRecords } from '../../utils/userDataActions';

const RECORDING_TRACK_ID = 'track-2';

/** The export that holds the same records as each database. */
const EXPORT_FILENAMES = { 'database-v7.sql': 'export-v1.json', 'database-v8.sql': 'export-v2.json' };

let services;

const loadDatabase = async (filename) => (await services.database.openConnection()).execAsync(readFixture(filename));

const selectRows = (fakeServices, sql) => createStores(fakeServices).database.runQuery((connection) => connection.getAllAsync(sql));

const readSchema = async (fakeServices) => {
  const rows = await selectRows(fakeServices, 'SELECT sql FROM sqlite_schema WHERE sql IS NOT NULL ORDER BY name');
  return rows.map(({ sql }) => sql.replace(/\s+/g, ' '));
};

const exportData = async () => {
  await pressButton('Exportar una copia');
  return JSON.parse(services.files.sharedFiles[0].text).data;
};

beforeEach(() => {
  jest.setSystemTime(FIXTURE_TIME);
  services = createTestServices();
  services.permissions.setPermission('location', 'granted');
});

describe.each(listFixtures('database'))('%s', (filename) => {
  beforeEach(() => loadDatabase(filename));

  test('migrates to the schema of a fresh install', async () => {
    expect(await readSchema(services)).toEqual(await readSchema(createTestServices()));
  });

  test('exports every record of its export fixture', async () => {
    const { data: expectedData } = JSON.parse(readFixture(EXPORT_FILENAMES[filename]));
    await renderApp(services);
    await openUserData();

    const data = await exportData();

    expect({
      ...data,
      Track: data.Track.filter(({ id }) => id !== RECORDING_TRACK_ID),
      TrackPoint: data.TrackPoint.filter(({ trackId }) => trackId !== RECORDING_TRACK_ID),
    }).toMatchObject({ ...expectedData, Settings: expect.any(Object) });
  });

  test.each([
    ['Familia', 'radio', 'Fichas', 'Begoña Muñoz'],
    ['Familia', 'radio', 'Seguros', 'Salud Ejemplo'],
    ['Prepárate', 'button', 'Despensa', 'Galletas'],
    ['Prepárate', 'button', 'Kits y mochilas', 'Kit del trastero'],
    ['Mapa', 'button', 'Mis rutas', 'Subida al mirador'],
  ])('tab %s, %s %s shows "%s"', async (tabName, role, name, expectedText) => {
    await renderApp(services);
    await pressControl('tab', tabName);
    await pressControl(role, name);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  test('its recording continues from the stored distance', async () => {
    await renderApp(services);
    const fix = { lat: 40.41718, lon: -3.70379, altitudeMeters: 650, accuracyMeters: 5, timestamp: FIXTURE_TIME + 14000 };
    await emitDeviceEvent(() => services.tracking.deliverFixes([fix]));

    const lastPoint = (await readStoredRecords(services)).TrackPoint.at(-1);
    expect(lastPoint).toMatchObject({ trackId: RECORDING_TRACK_ID, t: fix.timestamp, distanceM: expect.closeTo(44.5, -1) });
  });

  test('its failed download is restored', async () => {
    const { packs } = createStores(services);
    await packs.getState().loadPacks();

    expect(packs.getState().recordsById['es-melilla']).toMatchObject({ state: 'failed', failureReason: 'truncated' });
  });
});

describe.each(listFixtures('key-value'))('%s', (filename) => {
  const entries = Object.entries(JSON.parse(readFixture(filename)));

  beforeEach(() => entries.forEach(([key, value]) => services.keyValueStore.setItem(key, JSON.stringify(value))));

  // The timers entry migrates into an incident.
  test.each(entries.filter(([key]) => key !== 'timers'))('restores every field of "%s"', (key, { state }) => {
    expect(getPersistedStates(services)[key]).toMatchObject(state);
  });

  test('Home shows its tourniquet', async () => {
    await renderApp(services);

    expect(screen.getByText(/^Torniquete.* a las 18:30/)).toBeOnTheScreen();
  });

  test('its subscription unlocks the map, which opens at the stored camera', async () => {
    services.permissions.setPermission('location', 'blocked');
    await renderApp(services);
    await pressControl('tab', 'Mapa');

    expect(services.MapView.getState().viewport).toMatchObject({ lat: expect.closeTo(40.41678), zoom: 15 });
  });
});

test.each(listFixtures('export'))('%s imports, and exports again with every value', async (filename) => {
  const text = readFixture(filename);
  await renderApp(services);
  await openUserData();
  await importFile(services, { text });

  expect(await exportData()).toMatchObject(JSON.parse(text).data);
});

describe('the current formats have fixtures', () => {
  test('the latest migration has a database with a row in every table', async () => {
    const { version } = MIGRATIONS.at(-1);
    const filename = `database-v${version}.sql`;
    await loadDatabase(filename);
    const queries = TABLES.map(({ tableName }) => `SELECT '${tableName}' AS emptyTable WHERE NOT EXISTS (SELECT 1 FROM ${tableName})`);

    expect(readFixture(filename)).toContain(`PRAGMA user_version = ${version};`);
    expect(await selectRows(services, queries.join(' UNION '))).toEqual([]);
  });

  test('every persisted store has a key-value entry', () => {
    const fixtureKeys = listFixtures('key-value').flatMap((filename) => Object.keys(JSON.parse(readFixture(filename))));

    expect(fixtureKeys).toEqual(expect.arrayContaining(Object.keys(getPersistedStates(services))));
  });

  test('EXPORT_VERSION has an export file', () => {
    expect(listFixtures('export')).toContain(`export-v${EXPORT_VERSION}.json`);
  });
});
