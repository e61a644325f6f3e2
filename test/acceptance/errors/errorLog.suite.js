import { screen } from '@testing-library/react-native';
import packageManifest from '../../../package.json';
import { createTestErrorLog } from '../../utils/createTestErrorLog';
import { POSITIONS } from '../../utils/emergencyCallActions';
import { createSampleServices } from '../../utils/familyActions';
import { submitForm } from '../../utils/formActions';
import { startCompressions } from '../../utils/guideActions';
import { advanceTime, createTestServices, pressButton, pressButtons, pressControl, renderApp, restartApp } from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';
import { confirmDeleteAll, openUserData, pickImportFile } from '../../utils/userDataActions';

let services;

const openPhoneCheck = () => pressButtons('Ajustes', 'Comprueba tu móvil');

const restartProcess = () => restartApp({ ...services, errorLog: createTestErrorLog(services.keyValueStore) });

test('the log stays empty through the call and CPR on a working phone with no permission or network', async () => {
  services = await renderApp();
  await pressButtons('Llamar al 112', 'Llamar al 112', 'Volver');
  await startCompressions();
  await advanceTime(3000);
  await restartProcess();
  await openPhoneCheck();

  expect(screen.getByText('No se ha registrado ningún error.')).toBeOnTheScreen();
});

describe('after a failure at launch', () => {
  beforeEach(async () => {
    services = createTestServices();
    const error = Object.assign(new Error("Cannot find native module 'DeviceState'"), { code: 'ERR_UNAVAILABLE' });
    jest.spyOn(services.backup, 'excludeUserData').mockRejectedValueOnce(error);
    await renderApp(services);
  });

  test('the next process shares its cause, with the app version and the system', async () => {
    await restartProcess();
    await openPhoneCheck();
    await pressButton('Compartir el registro');

    const [{ filename, text }] = services.files.sharedFiles;
    expect(filename).toBe('amparo-log-2027-03-15-1200.txt');
    expect(text).toContain(`Amparo ${packageManifest.version}\nios`);
    expect(text).toContain('2027-03-15T11:00:00.000Z backup.excludeUserData\nError [ERR_UNAVAILABLE]: Cannot find native module');
  });

  test('the phone check shows the log without sharing it', async () => {
    await openPhoneCheck();
    await pressButton('Ver los errores (1)');

    expect(screen.getByText(/backup\.excludeUserData/)).toBeOnTheScreen();
    expect(services.files.sharedFiles).toEqual([]);
  });

  test('a failure to share is shown and logged', async () => {
    await openPhoneCheck();
    injectFault(services, 'files', 'failing');
    await pressButtons('Compartir el registro', 'Ver los errores (2)');

    expect(screen.getByRole('alert', { name: /^No se ha podido compartir el registro/ })).toBeOnTheScreen();
  });

  test('delete-all clears the log from memory and storage', async () => {
    await openUserData();
    await confirmDeleteAll();

    expect(services.errorLog.listEntries()).toEqual([]);
    expect(services.keyValueStore.getItem('errorLog')).toBeNull();
  });
});

describe('with libraries that put their arguments in their errors', () => {
  let thrownMessage;

  const rejectWithArguments = (service, methodName) =>
    jest.spyOn(service, methodName).mockImplementation(async (...parameters) => {
      thrownMessage = `Unable to open URL: ${JSON.stringify(parameters)}`;
      throw Object.assign(new Error(thrownMessage, { cause: thrownMessage }), { userInfo: parameters });
    });

  const sendPosition = async () => {
    rejectWithArguments(services.linking, 'composeSms');
    await pressButtons('Llamar al 112', /SMS/);
  };

  const shareMedicalCard = async () => {
    rejectWithArguments(services.pdf, 'shareDocument');
    await pressControl('tab', 'Familia');
    await pressControl('radio', 'Fichas');
    await pressButtons('Carmen Muñoz Ibáñez', 'Compartir PDF');
  };

  const exportData = async () => {
    rejectWithArguments(services.files, 'shareJsonFile');
    await openUserData();
    await pressButton('Exportar una copia');
  };

  const saveContact = async () => {
    rejectWithArguments(await services.database.openConnection(), 'runAsync');
    await pressControl('tab', 'Familia');
    await pressButton('Añadir contacto');
    await submitForm({ Nombre: 'Eustaquia', Teléfono: '698765432' });
  };

  const importDamagedFile = async () => {
    const recordError = jest.spyOn(services.errorLog, 'recordError');
    await openUserData();
    await pickImportFile(services, { text: '{"format": "amparo", "medication": Sintrom}' });
    thrownMessage = recordError.mock.lastCall[1].cause.message;
  };

  test.each([
    ['an SMS', sendPosition, ['42814', '41765', 'Paiporta']],
    ['a medical card', shareMedicalCard, ['Carmen', 'carmen-munoz', 'enicilina']],
    ['an export', exportData, ['Carmen', 'enicilina']],
    ['a form', saveContact, ['Eustaquia', '698765432']],
    ['a damaged file', importDamagedFile, ['Sintrom']],
  ])('the log holds the failure of %s and none of its data', async (_action, runAction, canaries) => {
    services = await createSampleServices();
    services.permissions.setPermission('location', 'granted');
    services.location.setPosition(POSITIONS.paiporta);
    await renderApp(services);

    await runAction();

    const storedText = services.keyValueStore.getItem('errorLog');
    expect(JSON.parse(storedText)).toHaveLength(1);
    expect(canaries.filter((canary) => thrownMessage.includes(canary))).toEqual(canaries);
    expect(canaries.filter((canary) => storedText.includes(canary))).toEqual([]);
  });
});
