import { screen } from '@testing-library/react-native';
import { queryHeading, startCompressions } from '../../utils/guideActions';
import {
  HOUR_MS,
  killAndRelaunch,
  listHandoverRows,
  listSpokenAlerts,
  MINUTE_MS,
  openStep,
  readHandover,
  recordInjection,
  recordSeizure,
  recordTourniquet,
  returnHome,
  suspendApp,
} from '../../utils/incidentActions';
import { advanceTime, pressButton, pressButtons, pressControl, queryButton, renderApp } from '../../utils/renderApp';

let services;

const openHistory = async () => {
  await pressControl('tab', 'Guías');
  await pressButton('Incidentes anotados');
};

beforeEach(async () => {
  services = await renderApp();
});

describe('after the idle timeout', () => {
  test('an anaphylaxis eight hours after an injection starts with no timer and no alert', async () => {
    await recordInjection();
    await returnHome();
    await suspendApp(services, 8 * HOUR_MS);
    await openStep('anaphylaxis', 'inject');

    expect(screen.queryByText(/Han pasado 5 minutos/)).toBeNull();
    expect(listSpokenAlerts(services)).toEqual([]);
    expect(queryButton('Anotar la hora de la inyección')).toBeOnTheScreen();
  });

  test('a second seizure six hours later has its own timer and alert', async () => {
    await recordSeizure();
    await returnHome();
    await suspendApp(services, 6 * HOUR_MS);
    await recordSeizure();
    await suspendApp(services, 5 * MINUTE_MS);

    expect(screen.getByRole('timer')).toHaveTextContent('5:00');
    expect(listSpokenAlerts(services)).toHaveLength(1);
  });

  test('a guide that was left open offers its timer again', async () => {
    await recordSeizure();
    await suspendApp(services, 6 * HOUR_MS);

    expect(queryButton('Contar cuánto dura')).toBeOnTheScreen();
  });

  test('the incident is removed from Home', async () => {
    await recordInjection();
    await killAndRelaunch(services, 2 * HOUR_MS);

    expect(queryButton('Para la ambulancia')).toBeNull();
  });

  test('the incident stays readable in the history', async () => {
    await recordInjection();
    await killAndRelaunch(services, 2 * HOUR_MS);

    await openHistory();
    await pressButton('15 de marzo de 2027, 12:00');
    expect(listHandoverRows()).toEqual(['12:00. Adrenalina inyectada']);
  });
});

test('70 minutes of CPR with the dialler in the foreground are one incident', async () => {
  await startCompressions();
  await suspendApp(services, 70 * MINUTE_MS);
  await pressButton('Se despierta y respira normal');

  expect((await readHandover())[0]).toContain('Duró 1 h 10 min');
});

test('a guide on screen keeps its incident open during a long wait', async () => {
  await openStep('stroke', 'record-time');
  await pressButton('Ahora mismo');
  await suspendApp(services, 45 * MINUTE_MS);
  await suspendApp(services, 45 * MINUTE_MS);

  expect(screen.getByRole('timer')).toHaveTextContent('1:30:00');
});

describe('a tourniquet that outlives its incident', () => {
  beforeEach(async () => {
    await recordTourniquet();
    await killAndRelaunch(services, 25 * HOUR_MS);
  });

  test('stays on Home with its day', () => {
    expect(screen.getByText('Torniquete puesto a las 12:00 del 15 de marzo')).toBeOnTheScreen();
    expect(screen.getByRole('timer')).toHaveTextContent('25:00:00');
  });

  test('is named in the next handover', async () => {
    await recordInjection();
    await pressButton('Para la ambulancia');

    expect(screen.getByRole('alert')).toHaveTextContent('De un incidente anterior: Torniquete puesto a las 12:00 del 15 de marzo.');
  });

  test('is removed from Home once the user ends it', async () => {
    await pressButtons(/^Parar el tiempo:/, 'Parar el tiempo');
    await suspendApp(services, 5 * MINUTE_MS);

    expect(screen.queryByRole('timer')).toBeNull();
  });
});

describe('"Otra persona"', () => {
  beforeEach(async () => {
    await recordInjection();
    await suspendApp(services, 2 * MINUTE_MS);
    await pressButtons('Otra persona', 'Sí, es otra', 'Anotar la hora de la inyección');
  });

  test('starts a separate handover', async () => {
    expect(await readHandover()).toEqual(['12:02. Adrenalina inyectada. Hace un momento']);
  });

  test('keeps both alerts, and each names its person', async () => {
    await suspendApp(services, 5 * MINUTE_MS);
    await advanceTime(10000);

    expect(listSpokenAlerts(services)).toEqual([expect.stringMatching(/^Persona 1\. /), expect.stringMatching(/^Persona 2\. /)]);
  });

  test('records for the first person again on request', async () => {
    await returnHome();
    await pressButtons('Para la ambulancia · Persona 1', 'Seguir con esta persona');
    await recordTourniquet();

    expect(await readHandover()).toEqual([expect.stringMatching(/^12:00. Adrenalina/), expect.stringMatching(/^12:02. Torniquete/)]);
  });
});

test('"Otra persona" makes the player ask the age again before CPR', async () => {
  await openStep('severe-bleeding', 'monitor-tourniquet');
  await pressButtons('Anotar la hora del torniquete', 'Otra persona', 'Sí, es otra', 'No responde y no respira normal');

  expect(queryHeading('¿Adulto, niño o bebé?')).toBeOnTheScreen();
});

test('"Otra persona" during CPR ends it for one person and continues it for the other', async () => {
  await startCompressions();
  await suspendApp(services, 2 * MINUTE_MS);
  await pressButtons('Otra persona', 'Sí, es otra');
  expect(await readHandover()).toEqual([expect.stringMatching(/^12:02. RCP guiada.*En curso/)]);

  await pressButtons('Incidentes anotados', 'Para la ambulancia · Persona 1');
  expect(listHandoverRows()).toEqual([expect.stringMatching(/^12:00. RCP guiada.*Duró 2 min/)]);
});

test('finishing an incident cancels its alerts and removes it from Home', async () => {
  await recordSeizure();
  await returnHome();
  await pressButtons('Para la ambulancia', 'Dar por terminado', 'Terminar');
  await suspendApp(services, 5 * MINUTE_MS);

  expect(queryButton('Para la ambulancia')).toBeNull();
  expect(listSpokenAlerts(services)).toEqual([]);
});
