import { screen } from '@testing-library/react-native';
import { createFakeKeyValueStoreService } from '../../../dev/keyValueStore.fake';
import { resumeAppAfterHours, startBlackout, WATER_TASK_TITLE } from '../../utils/blackoutActions';
import { createTestServices, getCheckbox, pressButton, restartApp, toggleTask } from '../../utils/renderApp';

const SAVE_FAILURE_MESSAGE = /^Tus marcas no se están guardando/;

const checkTaskWithFailingService = async (serviceName) => {
  const services = createTestServices();
  services[serviceName].setIsFailing(true);
  await startBlackout(services);
  await toggleTask(WATER_TASK_TITLE);
  return services;
};

const restartWithDatabaseOnly = (services) => restartApp({ ...services, keyValueStore: createFakeKeyValueStoreService() });

describe('with the database failing', () => {
  let services;

  beforeEach(async () => {
    services = await checkTaskWithFailingService('database');
  });

  test('tasks can be checked', () => {
    expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
  });

  test('a banner reports the save failure', () => {
    expect(screen.getByText(SAVE_FAILURE_MESSAGE)).toBeOnTheScreen();
  });

  test('ending the event still gives the food advice', async () => {
    await pressButton('Terminar apagón');

    expect(screen.getByText('Nevera: puedes conservarlo todo')).toBeOnTheScreen();
  });

  test('the history reports the failure instead of being empty', async () => {
    await pressButton('Apagones anteriores');

    expect(screen.getByText(/^No se han podido leer/)).toBeOnTheScreen();
    expect(screen.queryByText('Ningún apagón guardado')).toBeNull();
  });

  test('the first change after recovery removes the banner', async () => {
    services.database.setIsFailing(false);
    await toggleTask('Evita conducir');

    expect(screen.queryByText(SAVE_FAILURE_MESSAGE)).toBeNull();
  });

  test('checked tasks are written on the first foregrounding after recovery', async () => {
    services.database.setIsFailing(false);
    await resumeAppAfterHours(services, 0);
    await restartWithDatabaseOnly(services);
    await pressButton('Modo apagón');

    expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
  });

  test('an ended event is written on the first launch after recovery', async () => {
    await pressButton('Terminar apagón');
    services.database.setIsFailing(false);
    await restartApp(services);
    await restartWithDatabaseOnly(services);
    await pressButton('Modo apagón');
    await pressButton('Apagones anteriores');

    expect(screen.getByRole('button', { name: '15 de marzo de 2027, 12:00' })).toBeOnTheScreen();
  });
});

test('with the key-value store failing, the open event is restored from the database', async () => {
  await restartApp(await checkTaskWithFailingService('keyValueStore'));
  await pressButton('Modo apagón activado');

  expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
});
