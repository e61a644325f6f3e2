import { screen } from '@testing-library/react-native';
import { fillFields } from '../../utils/formActions';
import { openStep } from '../../utils/incidentActions';
import { openPantry } from '../../utils/pantryActions';
import { renderAppWithReminders } from '../../utils/reminderActions';
import { emitDeviceEvent, pressButton, queryButton, renderApp, restartApp } from '../../utils/renderApp';

let services;

const tapReminder = (title) => {
  const { listPending, tapNotification } = services.notifications;
  return emitDeviceEvent(() => tapNotification(listPending().find((notification) => notification.title === title)));
};

const queryHeading = (name) => screen.queryByRole('heading', { name });

beforeEach(async () => {
  services = await renderAppWithReminders({ kitItems: [] });
});

describe.each([
  ['Revisa tu despensa', 'Despensa'],
  ['Revisa tus kits', 'Kits y mochilas'],
])('"%s" opens %s', (title, heading) => {
  test('from a warm start', async () => {
    await tapReminder(title);

    expect(queryHeading(heading)).toBeOnTheScreen();
  });

  test('from a cold start, above Home', async () => {
    screen.unmount();
    await tapReminder(title);
    await renderApp(services);
    expect(queryHeading(heading)).toBeOnTheScreen();

    await pressButton('Volver');
    expect(queryButton('Llamar al 112')).toBeOnTheScreen();
  });
});

test('the next launch opens on Home', async () => {
  await tapReminder('Revisa tu despensa');
  await restartApp(services);

  expect(queryHeading('Despensa')).toBeNull();
});

test('a tap does not cover a guide', async () => {
  await openStep('seizure');
  await tapReminder('Revisa tu despensa');

  expect(queryButton('Contar cuánto dura')).toBeOnTheScreen();
});

test('a tap keeps the text of an open form', async () => {
  await openPantry();
  await pressButton(/^Atún/);
  await fillFields({ Nombre: 'Bonito' });
  await tapReminder('Revisa tu despensa');
  await pressButton('Volver');

  expect(screen.getByLabelText('Nombre')).toHaveDisplayValue('Bonito');
});
