import { screen } from '@testing-library/react-native';
import { startCompressions } from '../../utils/guideActions';
import {
  HOUR_MS,
  killAndRelaunch,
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

const readStoredIncidents = () => services.keyValueStore.getItem('incidents');

const callFromHome = () => pressButtons('Llamar al 112', 'Llamar al 112', 'Volver');

beforeEach(async () => {
  services = await renderApp();
});

describe('CPR', () => {
  beforeEach(async () => {
    await startCompressions();
    await suspendApp(services, 3 * MINUTE_MS);
    await pressButtons('Ha llegado el desfibrilador', 'Está analizando', 'Aconseja descarga');
  });

  test('with one shock and recovery appears in the handover with its times', async () => {
    await pressButton('Descarga dada');
    await suspendApp(services, 1.5 * MINUTE_MS);
    await pressButton('Se despierta y respira normal');

    expect(await readHandover()).toEqual([
      '12:00. RCP guiada. Hace 4 min. Duró 4 min 30 s, hasta las 12:04. Según el ritmo de la app',
      '12:03. Descarga dada. Hace 1 min',
      '12:04. Vuelve a respirar normal. Hace un momento',
    ]);
  });

  test('that resumes by the timeout does not record the shock as given', async () => {
    await advanceTime(31000);

    expect(await readHandover()).toContain('12:03. Descarga aconsejada. Hace un momento. Sin confirmar que se diera');
  });

  test('that is interrupted by a process kill ends at its last save', async () => {
    await killAndRelaunch(services, 20 * MINUTE_MS);

    expect((await readHandover())[0]).toContain('Duró al menos 3 min, hasta las 12:03 o después');
  });
});

test('stopping a tourniquet and tapping its button again keeps the first time', async () => {
  await recordTourniquet();
  await suspendApp(services, 20 * MINUTE_MS);
  await pressButtons(/^Parar el tiempo:/, 'Parar el tiempo', 'Anotar la hora del torniquete');

  expect(await readHandover()).toEqual([
    '12:00. Torniquete puesto. Hace 20 min. Se dejó de contar a las 12:20, tras 20 min',
    '12:20. Torniquete puesto. Hace un momento. Sin final anotado',
  ]);
});

test('each seizure keeps its own duration', async () => {
  await recordSeizure();
  await suspendApp(services, 2 * MINUTE_MS);
  await pressButton(/^Parar el tiempo/);
  await suspendApp(services, 8 * MINUTE_MS);
  await pressButton('Contar cuánto dura');
  await suspendApp(services, 45000);
  await pressButton('Ya ha parado');

  expect(await readHandover()).toEqual([expect.stringMatching(/^12:00.*Duró 2 min,/), expect.stringMatching(/^12:10.*Duró 45 s,/)]);
});

test('the end of a seizure that was stopped late can be corrected', async () => {
  await recordSeizure();
  await suspendApp(services, 12 * MINUTE_MS);
  await pressButtons('Ya ha parado', /^Corregir/);
  await pressControl('radio', 'Acabó');
  await pressButton('10 minutos antes');
  expect(queryButton('10 minutos antes')).toBeDisabled();

  await pressButton('Confirmar: 12:00–12:02');
  expect(await readHandover()).toEqual([expect.stringContaining('Duró 2 min, hasta las 12:02')]);
});

describe('browsing', () => {
  test('through timer steps and answers stores nothing', async () => {
    await openStep('seizure');
    await pressButtons('Siguiente', 'Siguiente', 'Ya ha parado');

    expect(readStoredIncidents()).toBeNull();
  });

  describe('as far as the compressions', () => {
    beforeEach(async () => {
      await pressButton('No responde: RCP');
      while (!queryButton('Ha llegado el desfibrilador')) await pressButton('Siguiente');
    });

    test('stores nothing within a few seconds', async () => {
      await advanceTime(10000);
      await pressButtons('Volver', 'Salir');
      await advanceTime(30000);

      expect(readStoredIncidents()).toBeNull();
    });

    test('counts as CPR from the first tick once the metronome has run for 30 seconds', async () => {
      await advanceTime(31000);
      await pressButtons('Volver', 'Salir');

      expect(await readHandover()).toEqual([expect.stringContaining('Duró 31 s')]);
    });
  });

  test('to the compressions while another incident is open adds nothing to it', async () => {
    await recordTourniquet();
    await openStep('cpr', 'compressions');
    await advanceTime(5000);

    expect(readStoredIncidents()).not.toContain('cpr');
  });

  test('a hazard guide read aloud stores nothing', async () => {
    await openStep('earthquake');
    await pressButton('Leer en voz alta');

    expect(readStoredIncidents()).toBeNull();
  });
});

describe('a call before any guide', () => {
  test('shows nothing on Home', async () => {
    await callFromHome();

    expect(queryButton('Para la ambulancia')).toBeNull();
  });

  test('joins the incident that follows as dialled, also after a restart', async () => {
    await callFromHome();
    await killAndRelaunch(services, 3 * MINUTE_MS);
    await recordInjection();

    expect((await readHandover())[0]).toBe('12:00. Se marcó el 112. Hace 3 min. Sin confirmar que contestaran');
  });

  test('is erased if no guide follows within the idle timeout', async () => {
    await callFromHome();
    await suspendApp(services, HOUR_MS);

    expect(JSON.parse(readStoredIncidents()).state).toEqual({ incidents: [], anchor: null });
  });

  test('is not recorded if the dialler does not open', async () => {
    services.linking.setIsFailing(true);
    await callFromHome();

    expect(readStoredIncidents()).toBeNull();
  });
});

describe('a private guide', () => {
  const callFromPrivateGuide = async () => {
    await openStep('suicidal-crisis');
    await pressButtons('Leer en voz alta', 'Para mí', /024/, 'Llamar al 112', /^Llamada de emergencia/, 'Llamar al 112');
    expect(services.linking.dialledNumbers).toEqual(['024', '112', '112']);
  };

  test('stores nothing of its speech, answers or calls, nor of a call from the screen that it opened', async () => {
    await callFromPrivateGuide();

    expect(readStoredIncidents()).toBeNull();
  });

  test('changes nothing in an open incident', async () => {
    await recordTourniquet();
    await returnHome();
    const { incidents } = JSON.parse(readStoredIncidents()).state;

    await callFromPrivateGuide();
    await advanceTime(20000);

    expect(JSON.parse(readStoredIncidents()).state.incidents).toEqual(incidents);
  });

  test('is left out of the guides when it leads to first aid', async () => {
    await openStep('suicidal-crisis', 'call-emergency');
    await pressButtons('Leer en voz alta', 'La persona no responde', 'Para la ambulancia');

    expect(screen.getByText(/^Guías usadas/)).toBeOnTheScreen();
    expect(readStoredIncidents()).not.toContain('suicid');
  });
});
