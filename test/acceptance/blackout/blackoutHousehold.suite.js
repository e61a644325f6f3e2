import { screen } from '@testing-library/react-native';
import { createDatabase } from '../../../src/db/database';
import { savePantryItem } from '../../../src/db/pantryItemRepository';
import { openBlackout, storeHousehold, WATER_TASK_TITLE } from '../../utils/blackoutActions';
import { createSampleServices } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import {
  advanceTime,
  createTestServices,
  getCheckbox,
  getControl,
  pressButton,
  pressButtons,
  pressControl,
  restartApp,
} from '../../utils/renderApp';
import { FAULT_MODES, injectFault } from '../../utils/serviceFaults';

const HOUSEHOLD_TITLE = 'Los tuyos y tu casa';

const getSummary = () => getControl('button', HOUSEHOLD_TITLE);

test('the summary shows the first meeting point', async () => {
  await openBlackout(await createSampleServices());

  expect(getSummary()).toHaveTextContent(/Plaza de la iglesia/);
});

test('the summary shows the days of water of the household', async () => {
  const services = createTestServices();
  const item = { id: 'water', name: 'Agua', qty: 16, unit: 'litros', expires: '2030-01-01', addedVia: 'manual', createdAt: Date.now() };
  await storeHousehold(services, { adultCount: 4 });
  await createDatabase(services.database).runWrite((connection) => savePantryItem(connection, item));
  await openBlackout(services);

  expect(getSummary()).toHaveAccessibilityValue({ text: /Agua: 2 días/ });
});

test('the battery level is polled', async () => {
  const { battery } = await openBlackout();
  battery.setPowerState({ percentage: 19, isLowPowerMode: true });
  await advanceTime(60000);

  expect(getSummary()).toHaveTextContent(/19 %, en ahorro/);
});

test.each(FAULT_MODES)('the checklist is shown with a %s battery service', async (faultMode) => {
  const services = createTestServices();
  injectFault(services, 'battery', faultMode);
  await openBlackout(services);

  expect(getCheckbox(WATER_TASK_TITLE)).toBeOnTheScreen();
  expect(getSummary()).not.toHaveTextContent(/%/);
});

test('the radio task shows the saved frequency after a restart', async () => {
  const services = await openBlackout();
  await pressButtons(HOUSEHOLD_TITLE, 'Radio');
  await fillFields({ 'Emisora y frecuencia': 'RNE 88,2' });
  await pressButton('Guardar');
  await restartApp(services);
  await pressButton('Modo apagón');

  expect(getCheckbox('Enciende la radio en FM')).toHaveTextContent(/RNE 88,2/);
});

test('the neighbours task lists only the contacts with an address', async () => {
  await openBlackout(await createSampleServices());

  expect(getCheckbox('Llama a la puerta de tus vecinos')).toHaveAccessibilityValue({
    text: 'A quién ir a ver: Andrés Peña: Calle Mayor, 12, 3.º B',
  });
});

describe('the button of the SMS task', () => {
  const openRecipients = async (services) => {
    await openBlackout(services);
    await pressControl('radio', 'Primer día');
    await pressButton('Avisar a los tuyos');
    return services;
  };

  test('leads to a message for a contact', async () => {
    const { linking } = await openRecipients(await createSampleServices());
    await pressButton('SMS a Lucía Ferrer: estoy a salvo');

    expect(linking.composedMessages).toEqual([{ phoneNumber: '+34612345678', body: 'Estoy a salvo.' }]);
  });

  test('leads to a message with no recipient when the database fails', async () => {
    const services = createTestServices();
    services.database.setIsFailing(true);
    await openRecipients(services);
    await pressButton('Estoy a salvo');

    expect(services.linking.composedMessages).toEqual([{ body: 'Estoy a salvo.' }]);
    expect(screen.getByText(/^No se han podido leer los datos de tu familia/)).toBeOnTheScreen();
  });
});
