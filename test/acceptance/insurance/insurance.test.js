import { screen } from '@testing-library/react-native';
import { createSampleServices, openFamilyTab } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import { advanceTime, emitDeviceEvent, pressButton, pressControl } from '../../utils/renderApp';

test('dials the assistance phone of a new entry', async () => {
  const { linking } = await openFamilyTab(await createSampleServices(), 'Seguros');
  await pressButton('Añadir seguro');
  await pressControl('radio', 'Hugo Ferrer');
  await fillFields({ Aseguradora: 'Mutua', 'Número de póliza': '007', 'Teléfono de asistencia': '900 111 222' });
  await pressButton('Guardar');

  await pressButton('Llamar a la asistencia de Mutua: 900 111 222');

  expect(linking.dialledNumbers).toEqual(['+34900111222']);
});

test('the date field shows the parsed date', async () => {
  await openFamilyTab(await createSampleServices(), 'Seguros');
  await pressButton('Añadir seguro');

  await fillFields({ 'Válido hasta': '02/2028' });

  expect(screen.getByText(/29 de febrero de 2028/)).toBeOnTheScreen();
});

test('the expiry badge changes on foregrounding', async () => {
  const { appState } = await openFamilyTab(await createSampleServices(), 'Seguros');
  expect(screen.getByText('Caduca en 5 días')).toBeOnTheScreen();

  jest.setSystemTime(new Date(2027, 2, 20, 12));
  await emitDeviceEvent(() => appState.setIsForeground(true));

  expect(screen.getByText('Caduca hoy')).toBeOnTheScreen();
});

test('the expiry badge changes at midnight', async () => {
  const services = await createSampleServices();
  jest.setSystemTime(new Date(2027, 2, 20, 23, 59, 59));
  await openFamilyTab(services, 'Seguros');

  await advanceTime(1000);

  expect(screen.getAllByText('Caducado')).toHaveLength(2);
});
