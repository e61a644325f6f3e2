import { screen } from '@testing-library/react-native';
import { getControl, pressButton, pressButtons, pressControl, renderApp, restartApp } from '../../utils/renderApp';
import { getFigureLabel, openSupplies } from '../../utils/supplyActions';
import { readStoredRecords } from '../../utils/userDataActions';

const QUESTION = '¿Quién vive en tu casa?';

test('Home does not show the question', async () => {
  await renderApp();

  expect(screen.queryByText(QUESTION)).toBeNull();
});

test('the answer replaces the question and scales the needs', async () => {
  await openSupplies();

  await pressButtons('Responder', 'Adultos: sumar uno', 'Niños: sumar uno', 'Gatos: sumar uno', 'Guardar');

  expect(screen.queryByText(QUESTION)).toBeNull();
  expect(getControl('button', 'Para 2 adultos, 1 niño y 1 mascota')).toBeOnTheScreen();
  expect(getFigureLabel('Agua')).toBe('Agua: 0 días. Faltan 18 L');
});

test('a dismissed question stays dismissed after a restart, and its form stays reachable', async () => {
  const services = await openSupplies();

  await pressButton('Ahora no');
  await restartApp(services);
  await pressControl('tab', 'Prepárate');

  expect(screen.queryByText(QUESTION)).toBeNull();
  await pressButton('Para 1 adulto');
  expect(getControl('heading', 'Tu hogar')).toBeOnTheScreen();
});

test('an edit keeps the other answers, including equal ages', async () => {
  const services = await openSupplies({ household: { childAges: [4, 5], needsOxygen: true } });

  await pressButtons(/^Para /, 'Edad del niño 2: restar uno', 'Guardar');

  expect((await readStoredRecords(services)).Household).toMatchObject([{ childAges: [4, 4], needsOxygen: true }]);
});

test('the adult count cannot go below one', async () => {
  await openSupplies();

  await pressButton('Responder');

  expect(getControl('button', 'Adultos: restar uno')).toBeDisabled();
});
