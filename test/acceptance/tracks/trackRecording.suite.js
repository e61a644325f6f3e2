import { fireEvent, screen } from '@testing-library/react-native';
import { createDatabase } from '../../../src/db/database';
import { registerTrackRecordingTask } from '../../../src/tasks/trackRecording';
import { completePurchase, expireSubscription, queryPaywall } from '../../utils/billingActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, renderApp } from '../../utils/renderApp';
import { editSampleExport } from '../../utils/sampleExport';
import { deliverWalk, KILOMETER_OFFSETS, openTracks, returnHome, startRecording, stopRecording } from '../../utils/trackActions';
import { closeUserData, confirmDeleteAll, importFile, openUserData, pickImportFile, readStoredRecords } from '../../utils/userDataActions';

// 100 m, then 50 m more.
const FIRST_LEG = KILOMETER_OFFSETS.slice(0, 81);
const SECOND_LEG = KILOMETER_OFFSETS.slice(80, 121);

let services;

const killProcess = () => {
  screen.unmount();
  services.tracking.killProcess();
};

const saveName = async (name) => {
  fireEvent.changeText(screen.getByLabelText('Nombre de la ruta'), name);
  await pressButton('Guardar');
};

describe('starting', () => {
  test('a free user gets the paywall instead of a recording', async () => {
    services = await startRecording(createTestServices());

    expect(queryPaywall()).toBeOnTheScreen();
    expect(services.tracking.isUpdating()).toBe(false);
  });

  test('recording starts after a purchase on the paywall', async () => {
    services = await startRecording(createTestServices());

    await completePurchase(services);

    expect(services.tracking.isUpdating()).toBe(true);
  });

  test.each(['denied', 'approximate'])('is refused when the location prompt gives %s', async (promptResult) => {
    services = createTestServices({ entitlement: 'paid' });
    services.permissions.setPromptResult('location', promptResult);
    await startRecording(services);

    expect(screen.getByRole('alert', { name: 'Para grabar hace falta tu ubicación precisa.' })).toBeOnTheScreen();
    expect((await readStoredRecords(services)).Track).toEqual([]);
  });

  test('is refused with location off', async () => {
    services = createTestServices({ entitlement: 'paid' });
    services.location.setIsEnabled(false);
    await startRecording(services);

    expect(screen.getByText(/^La ubicación del móvil está apagada/)).toBeOnTheScreen();
  });

  test('a recording that never had a fix is discarded', async () => {
    services = await startRecording();
    await stopRecording();

    expect(screen.getByRole('alert', { name: /^La ruta no se ha guardado/ })).toBeOnTheScreen();
    expect(screen.getByText('Graba la ida y sabrás volver')).toBeOnTheScreen();
  });
});

describe('while recording', () => {
  beforeEach(async () => {
    services = await startRecording();
    await deliverWalk(services, FIRST_LEG);
  });

  test('distance and time are live', async () => {
    await advanceTime(1000);

    expect(screen.getByLabelText('Distancia: 100 m')).toBeOnTheScreen();
    expect(screen.getByLabelText('Tiempo: 1:21')).toBeOnTheScreen();
  });

  test('Home has an indicator that opens the recording', async () => {
    await returnHome();
    await pressButton('Grabando tu ruta');

    expect(screen.getByLabelText('Distancia: 100 m')).toBeOnTheScreen();
  });

  test('points are stored with the screen off', async () => {
    await emitDeviceEvent(() => services.appState.setIsForeground(false));
    await deliverWalk(services, SECOND_LEG);

    expect((await readStoredRecords(services)).TrackPoint).toHaveLength(25);
  });

  test('points are stored by a new process that never mounts React', async () => {
    screen.unmount();
    registerTrackRecordingTask(services, createDatabase(services.database));
    await deliverWalk(services, SECOND_LEG);

    expect((await readStoredRecords(services)).Track).toMatchObject([{ distanceM: expect.closeTo(150, 0) }]);
  });

  test('the same track resumes after the process is killed', async () => {
    killProcess();
    await renderApp(services);
    await deliverWalk(services, SECOND_LEG);
    await pressButton('Grabando tu ruta');

    expect(screen.getByLabelText('Distancia: 150 m')).toBeOnTheScreen();
  });

  describe('a failed resumption', () => {
    beforeEach(async () => {
      killProcess();
      services.location.setIsEnabled(false);
      await renderApp(services);
    });

    test('shows on Home', () => {
      expect(screen.getByRole('button', { name: 'Grabación interrumpida' })).toBeOnTheScreen();
    });

    test('is retried', async () => {
      services.location.setIsEnabled(true);
      await advanceTime(5000);

      expect(screen.getByRole('button', { name: 'Grabando tu ruta' })).toBeOnTheScreen();
      expect(services.tracking.isUpdating()).toBe(true);
    });
  });

  test('two minutes without a point show a warning', async () => {
    jest.setSystemTime(Date.now() + 120000);
    await advanceTime(1000);

    expect(screen.getByRole('alert', { name: /^Hace un rato que no se guarda/ })).toBeOnTheScreen();
  });

  test('it resumes recording after a lapse', async () => {
    await expireSubscription(services);
    killProcess();
    await renderApp(services);
    await deliverWalk(services, SECOND_LEG);
    await pressButton('Grabando tu ruta');

    expect(screen.getByLabelText('Distancia: 150 m')).toBeOnTheScreen();
  });

  test('it can be retraced after a lapse', async () => {
    await expireSubscription(services);
    killProcess();
    await renderApp(services);
    await deliverWalk(services, SECOND_LEG);
    await pressButton('Grabando tu ruta');

    await pressButton('Volver sobre mis pasos');

    expect(screen.getByRole('heading', { name: 'Volver sobre mis pasos' })).toBeOnTheScreen();
  });

  test('cancelling the stop keeps recording', async () => {
    await pressButton('Terminar la ruta');
    await pressButton('Seguir grabando');

    expect(services.tracking.isUpdating()).toBe(true);
  });

  test('delete-all stops the updates and deletes the track', async () => {
    await returnHome();
    await openUserData();
    await confirmDeleteAll();

    expect(services.tracking.isUpdating()).toBe(false);
    expect(await readStoredRecords(services)).toMatchObject({ Track: [], TrackPoint: [] });
  });

  test('its export imports as a saved track, with no location updates', async () => {
    await returnHome();
    await openUserData();
    await pressButton(/^Exportar/);
    await importFile(services, services.files.sharedFiles[0]);
    await closeUserData();
    await openTracks();

    expect(screen.getByText('100 m · 1 min · 15/03/2027')).toBeOnTheScreen();
    expect(services.tracking.isUpdating()).toBe(false);
  });
});

describe('after stopping', () => {
  beforeEach(async () => {
    services = await startRecording();
    await deliverWalk(services, FIRST_LEG);
    await stopRecording();
  });

  test('location updates have stopped', () => {
    expect(services.tracking.isUpdating()).toBe(false);
  });

  test('an unnamed track is listed under its date', async () => {
    await pressButton('Volver');
    await pressButton('Volver');

    expect(screen.getByRole('button', { name: 'Ruta del 15 de marzo, 12:00' })).toBeOnTheScreen();
  });

  test('the track can be renamed and shared as GPX after a lapse', async () => {
    await saveName('Mirador');
    await expireSubscription(services);
    await returnHome();
    await openTracks();
    await pressButton('Mirador');
    await pressButton('Renombrar o borrar');
    await saveName('Río & <peña>');
    await pressButton('Compartir GPX');

    const [{ text }] = services.files.sharedFiles;
    expect(text).toContain('<name>Río &amp; &lt;peña&gt;</name>');
    expect(text.match(/<trkpt /g)).toHaveLength(17);
  });

  test('a failed share is shown', async () => {
    await saveName('Mirador');
    services.files.setIsFailing(true);
    await pressButton('Compartir GPX');

    expect(screen.getByRole('alert', { name: /^No se ha podido compartir/ })).toBeOnTheScreen();
  });

  test('deleting the track deletes its points and returns to the list', async () => {
    await pressButton('Borrar ruta');
    await pressButton('Borrar');

    expect(screen.getByText('Graba la ida y sabrás volver')).toBeOnTheScreen();
    expect((await readStoredRecords(services)).TrackPoint).toEqual([]);
  });
});

test.each([
  ['lat', 91],
  ['trackId', 'missing'],
  ['t', '2027-01-02T09:00:01.000Z'],
])('import rejects a second point with %s=%p', async (fieldName, value) => {
  services = await renderApp();
  await openUserData();
  await pickImportFile(services, { text: editSampleExport((data) => Object.assign(data.TrackPoint[1], { [fieldName]: value })) });

  expect(screen.getByRole('alert', { name: new RegExp(`Puntos de las rutas › .*2 › ${fieldName}`) })).toBeOnTheScreen();
});
