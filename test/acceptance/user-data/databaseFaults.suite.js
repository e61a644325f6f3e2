import { createHash, randomUUID } from 'node:crypto';
import { screen } from '@testing-library/react-native';
import { createFakeDatabaseService } from '../../../dev/database.fake';
import { DEVICE_TIMEOUT_MS, LOADING_MESSAGE_DELAY_MS } from '../../../src/config/timeouts';
import { WATER_TASK_TITLE } from '../../utils/blackoutActions';
import { submitForm } from '../../utils/formActions';
import { openKits } from '../../utils/kitActions';
import { openPantry } from '../../utils/pantryActions';
import { readFixture } from '../../utils/releaseFixtures';
import {
  advanceTime,
  createTestServices,
  emitDeviceEvent,
  pressButton,
  pressControl,
  renderApp,
  restartApp,
  toggleTask,
} from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';
import { openTracks } from '../../utils/trackActions';
import { confirmDeleteAll, openUserData, readStoredRecords } from '../../utils/userDataActions';

let services;

beforeEach(() => {
  // The WebAssembly build logs each SQLITE_CORRUPT result.
  jest.spyOn(global.sqlite3.config, 'warn').mockImplementation();
  services = createTestServices();
});

describe('with a database that hangs on opening', () => {
  beforeEach(async () => {
    injectFault(services, 'database', 'hanging');
    await renderApp(services);
  });

  describe.each([
    ['the preparedness path', () => pressControl('tab', 'Prepárate')],
    ['the pantry', openPantry],
    ['the kits', openKits],
    ['the family plan', () => pressControl('tab', 'Familia')],
    ['the tracks', openTracks],
    ['the blackout history', () => pressButton('Modo apagón').then(() => pressButton('Apagones anteriores'))],
  ])('the screen of %s', (_screenName, openScreen) => {
    beforeEach(() => openScreen());

    test('shows a loading message', async () => {
      await advanceTime(LOADING_MESSAGE_DELAY_MS);

      expect(screen.getByText('Cargando…')).toBeOnTheScreen();
    });

    test('links to the explanation after the timeout', async () => {
      await advanceTime(DEVICE_TIMEOUT_MS);
      await pressButton('Ver qué puedo hacer');

      expect(screen.getByRole('alert', { name: /^Tus datos tardan demasiado/ })).toBeOnTheScreen();
    });
  });

  test('the blackout checklist reports that it is not saved', async () => {
    await pressButton('Modo apagón');
    await pressButton('Activar modo apagón');
    await toggleTask(WATER_TASK_TITLE);
    await advanceTime(DEVICE_TIMEOUT_MS);

    expect(screen.getByRole('alert', { name: /^Tus marcas no se están guardando/ })).toBeOnTheScreen();
  });

  test('the record counts show a loading message', async () => {
    await openUserData();
    await advanceTime(LOADING_MESSAGE_DELAY_MS);

    expect(screen.getByText('Cargando…')).toBeOnTheScreen();
  });

  test('delete-all reports the failure', async () => {
    await openUserData();
    await confirmDeleteAll();
    await advanceTime(DEVICE_TIMEOUT_MS);

    expect(screen.getByRole('alert', { name: /^No se ha podido borrar todo/ })).toBeOnTheScreen();
  });
});

describe('a form whose write times out', () => {
  let resumeStatement;

  beforeEach(async () => {
    await renderApp(services);
    await pressControl('tab', 'Familia');
    await pressButton('Añadir contacto');
    const connection = await services.database.openConnection();
    const { runAsync } = connection;
    const resumption = new Promise((resolve) => (resumeStatement = resolve));
    jest.spyOn(connection, 'runAsync').mockImplementation((...parameters) => resumption.then(() => runAsync(...parameters)));

    await submitForm({ Nombre: 'Ana', Teléfono: '612345678' });
    await advanceTime(DEVICE_TIMEOUT_MS);
  });

  test('reports the failure', () => {
    expect(screen.getByRole('alert', { name: /^No se ha podido guardar/ })).toBeOnTheScreen();
  });

  test('saves one record on a retry', async () => {
    await emitDeviceEvent(resumeStatement);
    await pressButton('Guardar');

    expect((await readStoredRecords(services)).Contact).toMatchObject([{ name: 'Ana' }]);
  });
});

const CORRUPTION_SQL = 'UPDATE sqlite_dbpage SET data = zeroblob(length(data)) WHERE pgno IN (SELECT rootpage FROM sqlite_schema)';

describe.each([
  { fault: 'does not open', isFailing: true, explanation: /bórralos todos y después importa una copia/ },
  { fault: 'has corrupt pages', sql: CORRUPTION_SQL, explanation: /bórralos todos y después importa una copia/ },
  { fault: 'fails a migration', sql: 'PRAGMA user_version = 6', explanation: /^No se pueden leer tus datos/ },
  { fault: 'is from a newer release', sql: 'PRAGMA user_version = 9999', explanation: /No los borres: actualiza Amparo/ },
])('a database that $fault', ({ isFailing = false, sql = '', explanation }) => {
  let filename;
  let initialHash;

  const accessDatabaseFile = (runTask) => {
    const database = new global.sqlite3.oo1.DB(filename, 'c');
    try {
      return runTask(database);
    } finally {
      database.close();
    }
  };

  const getFileHash = () => createHash('sha256').update(accessDatabaseFile(global.sqlite3.capi.sqlite3_js_db_export)).digest('hex');

  beforeEach(async () => {
    filename = `/${randomUUID()}.db`;
    accessDatabaseFile((database) => database.exec(readFixture('database-v7.sql') + sql));
    initialHash = getFileHash();
    services.database = createFakeDatabaseService(global.sqlite3, filename);
    services.database.setIsFailing(isFailing);
    jest.spyOn(services.database, 'deleteDatabase');
    await renderApp(services);
  });

  test('keeps every byte through a write, a restart and a cancelled delete-all', async () => {
    await pressButton('Modo apagón');
    await pressButton('Activar modo apagón');
    await toggleTask(WATER_TASK_TITLE);
    await restartApp(services);
    await openUserData();
    await pressButton('Borrar todos los datos');
    await pressButton('Cancelar');

    expect(services.database.deleteDatabase).not.toHaveBeenCalled();
    expect(getFileHash()).toBe(initialHash);
  });

  test('is explained one tap from the screen that cannot read it', async () => {
    await pressControl('tab', 'Familia');
    await pressButton('Ver qué puedo hacer');

    expect(screen.getByRole('alert', { name: explanation })).toBeOnTheScreen();
  });

  test('is deleted after the user confirms', async () => {
    await openUserData();
    await confirmDeleteAll();

    expect(services.database.deleteDatabase).toHaveBeenCalledTimes(1);
  });
});
