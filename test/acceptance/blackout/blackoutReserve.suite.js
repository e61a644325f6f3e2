import { screen } from '@testing-library/react-native';
import { millisecondsInHour } from 'date-fns/constants';
import { enterReserveHours, openBlackout, resumeAppAfterHours, startBlackout, storeHousehold } from '../../utils/blackoutActions';
import { queryStep } from '../../utils/guideActions';
import { changeClock } from '../../utils/incidentActions';
import { createTestServices, pressButton, pressButtons, pressControl, queryButton, restartApp } from '../../utils/renderApp';

const HALF_WARNING = /^Queda la mitad de la reserva/;

let services;
let speak;

const countUtterances = (pattern) => speak.mock.calls.filter(([text]) => pattern.test(text)).length;

const renewReserve = async (addedHours) => {
  await pressButton('Cambiar la reserva');
  await pressControl('switch', 'He puesto otra botella o batería');
  await pressButtons(...Array(addedHours).fill('Una hora más'), 'Guardar reserva');
};

beforeEach(() => {
  services = createTestServices();
  speak = jest.spyOn(services.speech, 'speak');
});

describe('advice', () => {
  test('a household with no device gets none', async () => {
    await storeHousehold(services, {});
    await startBlackout(services);

    expect(queryButton('Contar la reserva')).toBeNull();
  });

  test.each([
    ['needsOxygen', 'Oxígeno sin luz: organiza la ayuda ahora', 'oxygen'],
    ['needsVentilator', 'Respirador sin luz: llama ya al 112', 'ventilator'],
  ])('%s shows "%s" and links to its guide step', async (fieldName, title, stepId) => {
    await storeHousehold(services, { [fieldName]: true });
    await openBlackout(services);
    expect(screen.getByRole('heading', { name: title })).toBeOnTheScreen();

    await pressButton('Qué hacer');

    expect(queryStep('medical-equipment', stepId)).toBeOnTheScreen();
  });

  test.each([
    ['needsPoweredDevice', 'Pasa el aparato a su batería', 'other-device'],
    ['needsRefrigeratedMedicine', 'Mantén las medicinas frías, sin congelarlas', 'medicines'],
  ])('%s has the row "%s", which opens its guide step', async (fieldName, title, stepId) => {
    await storeHousehold(services, { [fieldName]: true });
    await startBlackout(services);

    await pressButton(title);

    expect(queryStep('medical-equipment', stepId)).toBeOnTheScreen();
  });

  test('its call button dials in one press', async () => {
    await storeHousehold(services, { needsVentilator: true });
    await openBlackout(services);
    await pressButton('Llamar al 112');

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });
});

test('a reserve starts an event, and counts from its corrected start', async () => {
  await openBlackout(services);
  await enterReserveHours(4);
  expect(screen.getByText(/^Puede quedar menos/)).toBeOnTheScreen();

  await pressButton('Hace 30 min');

  expect(screen.getByText('Reserva: 3 h 30 min')).toBeOnTheScreen();
});

test('a start confirmed as later than the entry of a reserve does not extend it', async () => {
  await openBlackout(services);
  await enterReserveHours(4);
  await resumeAppAfterHours(services, 1);

  await pressButton('Ahora mismo');

  expect(screen.getByText('Reserva: 3 h')).toBeOnTheScreen();
});

describe('with notifications allowed', () => {
  const listPendingHours = () => services.notifications.listPending().map(({ time }) => (time - Date.now()) / millisecondsInHour);

  beforeEach(async () => {
    services.permissions.setPermission('notifications', 'granted');
    await startBlackout(services);
    await enterReserveHours(4);
  });

  test('both alerts are scheduled from a corrected start', async () => {
    await pressButtons('Cambiar la hora de inicio', 'Una hora antes', 'Guardar hora');

    expect(listPendingHours()).toEqual([1, 3]);
  });

  test('both alerts are scheduled from a renewal', async () => {
    await resumeAppAfterHours(services, 5);
    await renewReserve(4);

    expect(listPendingHours()).toEqual([2, 4]);
  });

  test('both alerts stay scheduled without exact alarms', async () => {
    services.notifications.setAreExactAlarmsAllowed(false);
    await restartApp(services);

    expect(services.notifications.listPending().map(({ title }) => title)).toEqual(Array(2).fill('Apagón: revisa la reserva'));
  });

  test('ending the event cancels them', async () => {
    await pressButton('Terminar apagón');

    expect(listPendingHours()).toEqual([]);
  });
});

describe('a reserve of four hours, with the database failing', () => {
  beforeEach(async () => {
    services.database.setIsFailing(true);
    await startBlackout(services);
    await enterReserveHours(4);
  });

  test('advises a Clock alarm at half', () => {
    expect(screen.getByText(/alarma en el Reloj para las 14:00/)).toBeOnTheScreen();
  });

  test('gives no warning before half', async () => {
    await resumeAppAfterHours(services, 1.9);

    expect(screen.queryByText(HALF_WARNING)).toBeNull();
  });

  test('warns at half on another screen, after a restart', async () => {
    await restartApp(services);
    await resumeAppAfterHours(services, 2);

    expect(screen.getByText(HALF_WARNING)).toBeOnTheScreen();
    expect(screen.getByText(/Reserva: 2 h$/)).toBeOnTheScreen();
  });

  test('speaks the warning once across a restart', async () => {
    await resumeAppAfterHours(services, 2);
    await restartApp(services);
    await resumeAppAfterHours(services, 1);

    expect(countUtterances(HALF_WARNING)).toBe(1);
  });

  test('speaks only the last warning when both are overdue', async () => {
    await resumeAppAfterHours(services, 5);

    expect([HALF_WARNING, /^La reserva puede haberse agotado/].map(countUtterances)).toEqual([0, 1]);
  });

  test('does not grow when the clock is set back', async () => {
    await resumeAppAfterHours(services, 1);
    changeClock(services, -3 * millisecondsInHour);
    await resumeAppAfterHours(services, 0);

    expect(screen.getByText('Reserva: 3 h')).toBeOnTheScreen();
    expect(screen.getByText(/alarma en el Reloj para las 11:00/)).toBeOnTheScreen();
  });

  test('warns again at the half of a longer duration', async () => {
    await resumeAppAfterHours(services, 2);
    await pressButtons('Cambiar la reserva', 'Una hora más', 'Guardar reserva');
    await restartApp(services);
    await resumeAppAfterHours(services, 0.5);

    expect(countUtterances(HALF_WARNING)).toBe(2);
  });

  describe('renewed with three hours after five', () => {
    beforeEach(async () => {
      await resumeAppAfterHours(services, 5);
      await renewReserve(3);
    });

    test('counts from the renewal', () => {
      expect(screen.getByText('Reserva: 3 h')).toBeOnTheScreen();
    });

    test('warns at its own half, after a restart', async () => {
      await restartApp(services);
      await resumeAppAfterHours(services, 1.5);

      expect(countUtterances(HALF_WARNING)).toBe(1);
    });

    test('keeps the remaining time when it is saved again', async () => {
      await resumeAppAfterHours(services, 1);
      await pressButtons('Cambiar la reserva', 'Guardar reserva');

      expect(screen.getByText('Reserva: 2 h')).toBeOnTheScreen();
    });

    test.each([-30, 30])('keeps the remaining time when a clock change of %i hours is accepted', async (changeHours) => {
      changeClock(services, changeHours * millisecondsInHour);
      await resumeAppAfterHours(services, 0);
      await pressButton('Sí, es correcta');

      expect(screen.getByText('Reserva: 3 h')).toBeOnTheScreen();
    });
  });

  test('returns when the end of the event is undone', async () => {
    await pressButtons('Terminar apagón', 'Deshacer: sigo sin luz');

    expect(screen.getByText('Reserva: 4 h')).toBeOnTheScreen();
  });

  test.each([
    ['in the next event', ['Terminar apagón', 'Volver', 'Activar modo apagón']],
    ['after its removal', ['Cambiar la reserva', 'Dejar de contar', 'Borrar']],
  ])('is absent %s', async (_description, buttonNames) => {
    await pressButtons(...buttonNames);

    expect(screen.queryByText(/^Reserva: /)).toBeNull();
  });
});
