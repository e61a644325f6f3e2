import { screen } from '@testing-library/react-native';
import { createFakeServices } from '../../../dev/createFakeServices';
import { saveSampleIncidents } from '../../../dev/sample-data/incidents';
import { getSpokenTexts, startCompressions } from '../../utils/guideActions';
import { listHandoverRows } from '../../utils/incidentActions';
import {
  advanceTime,
  advanceTimeUntil,
  pressButton,
  pressButtons,
  pressControl,
  queryButton,
  renderApp,
  restartApp,
} from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';
import { confirmDeleteAll, openUserData } from '../../utils/userDataActions';

let services;

const launchWithIncidents = async (languageCode = 'es') => {
  services = createFakeServices({ sqlite3: global.sqlite3, locale: { languageCode } });
  saveSampleIncidents(services);
  await renderApp(services);
};

test('opens over the compressions without stopping the metronome', async () => {
  services = await renderApp();
  await startCompressions();
  await pressButton('Para la ambulancia');
  const impactCount = services.haptics.impacts.length;
  await advanceTime(6000);

  expect(listHandoverRows()).toEqual([expect.stringContaining('En curso')]);
  expect(services.haptics.impacts.length - impactCount).toBeGreaterThanOrEqual(10);
});

describe('in Spanish', () => {
  beforeEach(async () => {
    await launchWithIncidents();
    await pressButton('Para la ambulancia');
  });

  test('shares every fact as text', async () => {
    await pressButton('Compartir');

    expect(services.textSharing.sharedTexts[0].replaceAll('\u00A0', ' ').split('\n')).toEqual([
      'Para la ambulancia.',
      '15 de marzo de 2027, 11:43.',
      '',
      'RCP en total: 7 min 30 s.',
      'Descargas: 1, y 1 más sin confirmar.',
      'Inyecciones de adrenalina: 1, y 1 más sin confirmar.',
      '',
      '11:43, Adrenalina inyectada. Hace 16 min.',
      '11:44, Se marcó el 112. Hace 15 min. Sin confirmar que contestaran.',
      '11:49, RCP guiada. Hace 10 min. Duró 7 min 30 s, hasta las 11:57. Según el ritmo de la app.',
      '11:53, Descarga dada. Hace 6 min.',
      '11:55, Descarga aconsejada. Hace 4 min. Sin confirmar que se diera.',
      '11:57, Vuelve a respirar normal. Hace 2 min.',
      '11:58, Sin confirmar: Otra adrenalina inyectada. Hace 1 min. Es la hora a la que lo dijo la guía.',
      '',
      'Guías usadas: Alergia grave, RCP · adulto.',
      'En este móvil son las 12:00.',
    ]);
  });

  test('shows an error when sharing fails', async () => {
    injectFault(services, 'textSharing', 'failing');
    await pressButton('Compartir');

    expect(screen.getByText(/No se ha podido compartir/)).toBeOnTheScreen();
  });

  test('is spoken with its units in words', async () => {
    await pressButton('Leer en voz alta');
    await advanceTimeUntil(() => getSpokenTexts(services).length === 3);

    expect(getSpokenTexts(services).at(-1)).toBe('RCP en total: 7 minutos 30 segundos.');
  });

  test('confirms an advised shock as given', async () => {
    await pressButtons(/Descarga aconsejada/, 'Confirmar: 11:55');

    expect(listHandoverRows()).toContain('11:55. Descarga dada. Hace 4 min');
  });

  test('restores a removed entry', async () => {
    const rows = listHandoverRows();
    await pressButtons(/Descarga dada/, 'No ha pasado: quitar');
    expect(listHandoverRows()).toHaveLength(rows.length - 1);

    await pressButton(/^Recuperar/);
    expect(listHandoverRows()).toEqual(rows);
  });

  test('deleting it erases that incident only', async () => {
    await pressButtons('Borrar este incidente', 'Borrar');

    expect(queryButton('Para la ambulancia')).toBeNull();
    expect(JSON.parse(services.keyValueStore.getItem('incidents')).state.incidents).toMatchObject([{ id: 1 }]);
  });
});

describe('on an English phone', () => {
  beforeEach(async () => {
    await launchWithIncidents('en');
    await pressButton('For the ambulance');
  });

  test('starts in English', () => {
    expect(listHandoverRows()).toContain('11:53. Shock given. 6 min ago');
  });

  test('is shown, spoken and shared in Spanish on request, and its controls stay in English', async () => {
    await pressControl('radio', 'Español');
    await pressButtons('Read aloud', 'Share');

    expect(listHandoverRows()).toContain('11:53. Descarga dada. Hace 6 min');
    expect(services.speech.utterances).toMatchObject([{ language: 'es', text: 'Para la ambulancia.' }]);
    expect(services.textSharing.sharedTexts).toEqual([expect.stringContaining('Descarga dada')]);
  });
});

test('delete-all erases every incident', async () => {
  await launchWithIncidents();
  await openUserData();
  await confirmDeleteAll();
  await advanceTime(20000);
  await restartApp(services);

  expect(services.keyValueStore.getItem('incidents')).toBeNull();
});
