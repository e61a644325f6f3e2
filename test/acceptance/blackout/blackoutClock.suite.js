import { screen } from '@testing-library/react-native';
import { millisecondsInHour } from 'date-fns/constants';
import releasedEntries from '../../fixtures/key-value-v1.json';
import { openBlackout, resumeAppAfterHours, startBlackout } from '../../utils/blackoutActions';
import { changeClock } from '../../utils/incidentActions';
import { createTestServices, pressButton, pressButtons, renderApp } from '../../utils/renderApp';

const CLOCK_QUESTION = /^La hora del móvil ha cambiado/;

const changeClockByHours = (services, hours) => {
  changeClock(services, hours * millisecondsInHour);
  return resumeAppAfterHours(services, 0);
};

/** Reboots `elapsedHours` into an event, with the clock 100 hours slow. */
const rebootWithSlowClock = async (elapsedHours) => {
  const services = await startBlackout();
  await resumeAppAfterHours(services, elapsedHours);
  screen.unmount();
  changeClock(services, -100 * millisecondsInHour);
  services.uptime.rebootDevice();
  await renderApp(services);
  await pressButton('Modo apagón');
  return services;
};

describe('after a reboot with the clock before the start', () => {
  test('the elapsed time is kept and the clock is questioned', async () => {
    await rebootWithSlowClock(72);

    expect(screen.getByText('72 h')).toBeOnTheScreen();
    expect(screen.getByText(CLOCK_QUESTION)).toBeOnTheScreen();
  });

  test('ending the event says to discard the food', async () => {
    await rebootWithSlowClock(72);
    await pressButton('Terminar apagón');

    expect(screen.getByText('Nevera: tira lo fresco')).toBeOnTheScreen();
  });

  test('no food is reported as safe until the end time is confirmed', async () => {
    await rebootWithSlowClock(1);
    await pressButton('Terminar apagón');
    expect(screen.queryByText(/puedes conservarlo todo/)).toBeNull();

    await pressButtons('Volvió la luz', 'Una hora después', 'Guardar hora');

    expect(screen.getByText('Nevera: puedes conservarlo todo')).toBeOnTheScreen();
  });

  test('a corrected clock adds the time that the phone was off', async () => {
    await changeClockByHours(await rebootWithSlowClock(1), 105);

    expect(screen.getByText('6 h')).toBeOnTheScreen();
    expect(screen.queryByText(CLOCK_QUESTION)).toBeNull();
  });
});

describe('an event stored without an anchor, as in key-value version 1', () => {
  const openStoredEvent = (elapsedHours) => {
    const services = createTestServices();
    jest.setSystemTime(releasedEntries.blackout.state.openEvent.startedAt + elapsedHours * millisecondsInHour);
    services.keyValueStore.setItem('blackout', JSON.stringify(releasedEntries.blackout));
    services.database.setIsFailing(true);
    return openBlackout(services);
  };

  test('counts from its start', async () => {
    await openStoredEvent(26);

    expect(screen.getByText('26 h')).toBeOnTheScreen();
  });

  test('reports no food as safe when it ends with the clock before its start', async () => {
    await openStoredEvent(-10);
    await pressButton('Terminar apagón');

    expect(screen.getByText(/^La hora del móvil cambió/)).toBeOnTheScreen();
    expect(screen.queryByText(/puedes conservarlo todo/)).toBeNull();
  });
});

test.each([-30, 30])('accepting a clock change of %i hours offers the same elapsed time as the start', async (changeHours) => {
  const services = await startBlackout();
  await resumeAppAfterHours(services, 5);
  await changeClockByHours(services, changeHours);
  await pressButtons('Sí, es correcta', 'Hace 5 h');

  expect(screen.getByText('5 h')).toBeOnTheScreen();
  expect(screen.queryByText(CLOCK_QUESTION)).toBeNull();
});
