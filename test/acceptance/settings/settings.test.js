import { screen } from '@testing-library/react-native';
import { pressButton, pressButtons, pressControl, renderApp, restartApp } from '../../utils/renderApp';

let services;

beforeEach(async () => {
  services = await renderApp();
  await pressButton('Ajustes');
});

test('the selected language survives a restart', async () => {
  await pressControl('radio', 'English');
  await restartApp(services);

  expect(screen.getByRole('button', { name: 'Unresponsive: CPR' })).toBeOnTheScreen();
});

test.each([
  ['Más lenta', 0.5],
  ['Más rápida', 1.5],
])('"%s" stops at voice rate %d', async (buttonName, expectedRate) => {
  for (let pressCount = 0; pressCount < 7; pressCount += 1) await pressButton(buttonName);
  await pressButton('Escuchar');

  expect(services.speech.utterances).toEqual([expect.objectContaining({ rate: expectedRate })]);
});

test('a step from an imported voice rate stops at the limit', async () => {
  services.keyValueStore.setItem('settings', JSON.stringify({ state: { voiceRate: 0.52 } }));
  await restartApp(services);
  await pressButtons('Ajustes', 'Más lenta', 'Escuchar');

  expect(services.speech.utterances).toEqual([expect.objectContaining({ rate: 0.5 })]);
});

test('a setting that cannot be saved applies, with a message', async () => {
  services.keyValueStore.setIsFailing(true);
  await pressControl('radio', 'English');

  expect(screen.getByRole('alert', { name: /could not be saved/ })).toBeOnTheScreen();
});

test('corrupt stored settings give the defaults', async () => {
  services.keyValueStore.setItem('settings', '{"state":');
  await restartApp(services);

  expect(screen.getByRole('button', { name: 'No responde: RCP' })).toBeOnTheScreen();
});

test('About states that the guides await clinical review', async () => {
  await pressButton('Acerca de Amparo');

  expect(screen.getByText(/pendientes de revisión clínica/)).toBeOnTheScreen();
});

test('About credits the plant model and the fruit photos', async () => {
  await pressButton('Acerca de Amparo');

  expect(screen.getByText(/AIY.*Apache 2\.0.*Wikimedia Commons/)).toBeOnTheScreen();
});

test('About shows the version number', async () => {
  await pressButton('Acerca de Amparo');

  expect(screen.getByText(/versión \d+\.\d+\.\d+/i)).toBeOnTheScreen();
});
