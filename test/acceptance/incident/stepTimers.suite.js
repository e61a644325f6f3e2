import { screen } from '@testing-library/react-native';
import { startCompressions, waitForStep } from '../../utils/guideActions';
import {
  HOUR_MS,
  killAndRelaunch,
  listSpokenAlerts,
  MINUTE_MS,
  openStep,
  readHandover,
  recordInjection,
  recordSeizure,
  returnHome,
  suspendApp,
} from '../../utils/incidentActions';
import { advanceTime, pressButton, pressButtons, queryButton, renderApp } from '../../utils/renderApp';

let services;

beforeEach(async () => {
  services = await renderApp();
});

describe('a timer started by a tap', () => {
  beforeEach(recordSeizure);

  test('shows the clock time at which it started', () => {
    expect(screen.getByText('Convulsión a las 12:00')).toBeOnTheScreen();
  });

  test('continues after the process is killed', async () => {
    await killAndRelaunch(services, 2 * MINUTE_MS);

    expect(screen.getByRole('timer')).toHaveTextContent('2:00');
  });

  test('speaks its alert once, also outside the guide', async () => {
    await killAndRelaunch(services, 4.9 * MINUTE_MS);
    await advanceTime(30000);

    expect(listSpokenAlerts(services)).toEqual([expect.stringMatching(/^Han pasado 5 minutos.*uno, uno, dos/)]);
  });

  test('shows its alert as a notice under a silence lock', async () => {
    await killAndRelaunch(services, 4.9 * MINUTE_MS);
    await openStep('violence', 'send-message');
    await pressButton('Preparar el SMS con mi posición');
    await advanceTime(10000);

    expect(screen.getByRole('alert', { name: /^Han pasado 5 minutos/ })).toBeOnTheScreen();
  });

  test('shows but does not speak an alert that was due half an hour before launch', async () => {
    await killAndRelaunch(services, 35 * MINUTE_MS);

    expect(screen.getByRole('alert')).toHaveTextContent(/^Han pasado 5 minutos/);
    expect(listSpokenAlerts(services)).toEqual([]);
  });

  test('speaks an alert that became due while the device slept', async () => {
    await suspendApp(services, 6 * MINUTE_MS);

    expect(listSpokenAlerts(services)).toHaveLength(1);
  });

  test('defers its alert until the defibrillator has analysed', async () => {
    await returnHome();
    await suspendApp(services, 4.9 * MINUTE_MS);
    await startCompressions();
    await pressButtons('Ha llegado el desfibrilador', 'Está analizando');
    await advanceTime(20000);
    expect(listSpokenAlerts(services)).toEqual([]);

    await pressButtons('No aconseja descarga', 'Se despierta y respira normal');
    await advanceTime(20000);
    expect(listSpokenAlerts(services)).toHaveLength(1);
  });

  test('keeps its duration when an answer stops it', async () => {
    await advanceTime(12000);
    await pressButton('Ya ha parado');
    await advanceTime(5000);

    expect(screen.getByRole('timer')).toHaveTextContent('0:12');
  });

  test('resumes from its original start after a stop', async () => {
    await pressButton(/^Parar el tiempo/);
    await advanceTime(3000);
    await pressButton(/^Seguir contando/);

    expect(screen.getByRole('timer')).toHaveTextContent('0:03');
  });

  test('is not on Home the next day', async () => {
    await killAndRelaunch(services, 25 * HOUR_MS);

    expect(screen.queryByRole('timer')).toBeNull();
  });

  test('keeps the screen awake outside the guide while its alert is pending', async () => {
    await returnHome();

    expect(services.keepAwake.activeTags.size).toBe(1);
  });

  test.each([
    ['the guide', () => {}],
    ['Home', returnHome],
  ])('shows the volume hint on %s while its alert is pending', async (_screenName, navigate) => {
    await services.mediaVolume.setVolume(0);
    await navigate();
    await advanceTime(1000);

    expect(screen.getByText(/Sube el volumen/)).toBeOnTheScreen();
  });

  test('alerts five minutes after a corrected start', async () => {
    await pressButtons(/^Corregir/, 'un minuto antes', 'un minuto antes', 'Confirmar: 11:58');
    await suspendApp(services, 3 * MINUTE_MS);

    expect(listSpokenAlerts(services)).toHaveLength(1);
  });
});

describe('a timer started by Read aloud', () => {
  const listenToStep = async (guideId, stepId) => {
    await openStep(guideId, stepId);
    await pressButtons('Leer en voz alta', 'Parar la voz');
  };

  test('gives the five-minute alert of a seizure with no tap', async () => {
    await listenToStep('seizure');
    await suspendApp(services, 5 * MINUTE_MS);

    expect(listSpokenAlerts(services)).toHaveLength(1);
  });

  test('starts when the voice reaches its step', async () => {
    await openStep('anaphylaxis');
    await pressButton('Leer en voz alta');
    expect(screen.queryByRole('timer')).toBeNull();

    await waitForStep('anaphylaxis', 'inject');
    expect(screen.getByRole('timer')).toHaveTextContent('0:00');
  });

  test.each([
    ['anaphylaxis', 'inject', 'Adrenalina inyectada'],
    ['severe-bleeding', 'record-time', 'Torniquete puesto'],
  ])('in %s appears in the handover as unconfirmed', async (guideId, stepId, label) => {
    await listenToStep(guideId, stepId);

    expect(await readHandover()).toEqual([expect.stringContaining(`12:00. Sin confirmar: ${label}.`)]);
  });

  test('keeps its start when it is confirmed later', async () => {
    await listenToStep('anaphylaxis', 'inject');
    await suspendApp(services, 2 * MINUTE_MS);
    await pressButton(/^Confirmar/);

    expect(await readHandover()).toEqual(['12:00. Adrenalina inyectada. Hace 2 min']);
  });

  test('gives no alert once removed, and the step offers its button again', async () => {
    await listenToStep('anaphylaxis', 'inject');
    await pressButtons(/^Corregir/, 'No ha pasado: quitar');
    await suspendApp(services, 5 * MINUTE_MS);

    expect(listSpokenAlerts(services)).toEqual([]);
    expect(queryButton('Anotar la hora de la inyección')).toBeOnTheScreen();
  });
});

test('a second injection replaces the alert of the first', async () => {
  await recordInjection();
  await suspendApp(services, 4 * MINUTE_MS);
  await openStep('anaphylaxis', 'second-injector');
  await pressButton('Anotar otra inyección');
  await suspendApp(services, 5 * MINUTE_MS);

  expect(listSpokenAlerts(services)).toEqual([expect.stringMatching(/^Han pasado otros 5 minutos/)]);
});

describe('the onset of a stroke', () => {
  beforeEach(() => openStep('stroke', 'record-time'));

  test('is not inferred from Read aloud', async () => {
    await pressButton('Leer en voz alta');
    await advanceTime(30000);

    expect(await readHandover()).toEqual([]);
  });

  test.each([
    ['Ahora mismo', '12:00. Inicio de las señales de ictus. Hace un momento'],
    ['Hace un rato', 'Inicio de las señales de ictus. Antes de las 12:00, sin hora exacta'],
    [/^No lo sé/, 'Inicio de las señales de ictus. Hora desconocida. Anotado a las 12:00'],
  ])('answered with %s appears in the handover as "%s"', async (answer, expectedRow) => {
    await pressButton(answer);

    expect(await readHandover()).toEqual([expectedRow]);
  });

  test('takes the time that the witness enters', async () => {
    await pressButtons('Hace un rato', /^Indicar la hora/);
    expect(queryButton('Confirmar: 12:00')).toBeDisabled();

    await pressButtons('una hora antes', '10 minutos antes', 'Confirmar: 10:50');
    expect(await readHandover()).toEqual(['10:50. Inicio de las señales de ictus. Hace 1 h 10 min. Hora puesta a mano']);
  });
});
