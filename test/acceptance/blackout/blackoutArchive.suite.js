import { screen } from '@testing-library/react-native';
import { THEMES } from '../../../src/config/theme';
import { openBlackout, resumeAppAfterHours, startBlackout, WATER_TASK_TITLE } from '../../utils/blackoutActions';
import { getCheckbox, pressButton, pressButtons, pressControl, restartApp, toggleTask } from '../../utils/renderApp';
import { openTool } from '../../utils/toolActions';

const EVENT_TITLE = '15 de marzo de 2027, 12:00';

const archiveFiveHourEvent = async () => {
  const services = await startBlackout();
  await toggleTask(WATER_TASK_TITLE);
  await resumeAppAfterHours(services, 5);
  await pressButton('Terminar apagón');
  return services;
};

const openHistoryAfterRestart = async (services) => {
  await restartApp(services);
  await pressButton('Modo apagón');
  await pressButton('Apagones anteriores');
};

test('ending an event shows the food advice', async () => {
  await archiveFiveHourEvent();

  expect(screen.getByText('Nevera: tira lo fresco')).toBeOnTheScreen();
  expect(screen.getByText('Congelador: puedes conservarlo todo')).toBeOnTheScreen();
});

test('ending an event restores the system theme', async () => {
  await archiveFiveHourEvent();

  expect(screen.getByText('5 h')).toHaveStyle({ color: THEMES.light.colors.primary });
});

test('the food advice follows a corrected end time', async () => {
  await archiveFiveHourEvent();
  await pressButton('Volvió la luz');
  await pressButton('Una hora antes');
  await pressButton('Unos minutos antes');
  await pressButton('Guardar hora');

  expect(screen.getByText('Nevera: puedes conservarlo todo')).toBeOnTheScreen();
});

test('an ended event has no food advice until its start time is confirmed', async () => {
  await openBlackout();
  await pressButton('Activar modo apagón');
  await pressButton('Terminar apagón');
  expect(screen.queryByText(/^Nevera:/)).toBeNull();

  await pressButton('Un día antes');
  await pressButton('Guardar hora');

  expect(screen.getByText('Congelador: depende de lo lleno que esté')).toBeOnTheScreen();
});

test('undo reopens the event with its start time and checked tasks, also after a restart', async () => {
  const services = await archiveFiveHourEvent();
  await pressButton('Deshacer: sigo sin luz');
  await restartApp(services);
  await pressButton('Modo apagón');
  await pressControl('radio', 'Primera hora');

  expect(screen.getByText('Sin luz desde las 12:00')).toBeOnTheScreen();
  expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
});

test('the next event starts with no checked task', async () => {
  await archiveFiveHourEvent();
  await pressButton('Volver');
  await pressButton('Activar modo apagón');

  expect(getCheckbox(WATER_TASK_TITLE)).not.toBeChecked();
});

test('the event after one of 26 hours opens on the first phase', async () => {
  const services = await startBlackout();
  await resumeAppAfterHours(services, 26);
  await restartApp(services);
  await pressButtons('Modo apagón', 'Terminar apagón', 'Volver', 'Activar modo apagón');

  expect(screen.getByRole('radio', { name: 'Primera hora' })).toBeChecked();
});

test('an archived event can be read after a restart', async () => {
  await openHistoryAfterRestart(await archiveFiveHourEvent());
  await pressButton(EVENT_TITLE);

  expect(screen.getByText('15 de marzo de 2027, 17:00')).toBeOnTheScreen();
  expect(screen.getByText(WATER_TASK_TITLE)).toBeOnTheScreen();
});

test('the history opens while the flashlight is on', async () => {
  await openTool('Linterna');
  await pressButton('Volver');
  await pressButton('Modo apagón');
  await pressButton('Apagones anteriores');

  expect(screen.getByText('Ningún apagón guardado')).toBeOnTheScreen();
});

test('confirming the dialog deletes the event permanently', async () => {
  const services = await archiveFiveHourEvent();
  await pressButton('Borrar este apagón');
  await pressButton('Borrar');
  await openHistoryAfterRestart(services);

  expect(screen.getByText('Ningún apagón guardado')).toBeOnTheScreen();
});

test('cancelling the dialog keeps the event', async () => {
  const services = await archiveFiveHourEvent();
  await pressButton('Borrar este apagón');
  await pressButton('Cancelar');
  await openHistoryAfterRestart(services);

  expect(screen.getByRole('button', { name: EVENT_TITLE })).toBeOnTheScreen();
});
