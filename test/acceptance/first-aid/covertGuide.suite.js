import { fireEvent, screen } from '@testing-library/react-native';
import { DICTATION_DURATION_MS } from '../../../dev/speechRecognition.fake';
import { COVERT_GUIDE_TIMEOUT_MS } from '../../../src/config/timeouts';
import { formatStepTitle } from '../../../src/helpers/first-aid/outcomeLabel';
import { getGuide } from '../../../src/helpers/guides/guideLookup';
import { openAsk, sendQuestion, waitForAnswer } from '../../utils/assistantActions';
import { getSpokenTexts, openGuide, queryHeading, queryStep } from '../../utils/guideActions';
import {
  killAndRelaunch,
  listSpokenAlerts,
  MINUTE_MS,
  openStep,
  readHandover,
  recordInjection,
  returnHome,
  suspendApp,
} from '../../utils/incidentActions';
import { advanceTime, createTestServices, pressButton, pressButtons, queryButton, renderApp } from '../../utils/renderApp';
import { openSearch, typeQuery } from '../../utils/searchActions';
import { createStorageReader } from '../../utils/storageSnapshot';
import { setIsCallActive, setIsForeground } from '../../utils/toolActions';

const GUIDE = getGuide('violence');
const QUERY = 'mi marido me pega';
const HELPLINE_LABEL = /^Violencia contra las mujeres.*\s016$/;

/** Includes the screens lower in the stack, and text fields. */
const listTraces = () => [
  ...screen.queryAllByText(/maltrato|agresión|me pega|\b016\b/i, { includeHiddenElements: true }).map(({ props }) => props.children),
  ...screen.queryAllByDisplayValue(QUERY, { includeHiddenElements: true }).map(({ props }) => props.value),
];

describe('in the player', () => {
  let services;
  let readStorage;

  beforeEach(async () => {
    services = createTestServices({ entitlement: 'paid' });
    readStorage = createStorageReader(services);
    await renderApp(services);
  });

  test('the helpline button dials 016', async () => {
    await openGuide('violence');
    await pressButtons('No, ahora no', 'Amenazas, control o miedo', HELPLINE_LABEL);

    expect(services.linking.dialledNumbers).toEqual(['016']);
  });

  test.each(GUIDE.steps.filter((step) => step.phoneLineIds?.includes('violence')))('$id warns about the call log', async ({ id }) => {
    await openStep('violence', id);

    expect(queryButton(HELPLINE_LABEL)).toBeOnTheScreen();
    expect(screen.getByText(/puede quedar en el registro de llamadas del móvil/)).toBeOnTheScreen();
  });

  describe('sound', () => {
    test('Read aloud does not carry over from another guide', async () => {
      await openStep('alcohol-drugs', 'keep-drink');
      await pressButton('Leer en voz alta');
      const expectedTexts = getSpokenTexts(services);
      await pressButton('Puede haber habido una agresión sexual');
      expect(services.speech.isSpeaking()).toBe(false);
      await advanceTime(MINUTE_MS);

      expect(getSpokenTexts(services)).toEqual(expectedTexts);
    });

    test.each([
      ['violence', 0],
      ['strangulation', 1],
    ])('in %s the timer of an open incident speaks %i alerts', async (guideId, expectedAlertCount) => {
      await recordInjection();
      await openStep(guideId);
      jest.setSystemTime(Date.now() + 5 * MINUTE_MS - 5000);
      await suspendApp(services, 0);
      await advanceTime(10000);

      expect(listSpokenAlerts(services)).toHaveLength(expectedAlertCount);
    });

    test('Read aloud speaks on request', async () => {
      await openStep('violence');
      await pressButton('Leer en voz alta');

      expect(getSpokenTexts(services)[0]).toMatch(/^¿Hay peligro ahora\?/);
    });

    test('Read aloud does not resume after the app was in the background', async () => {
      await openStep('violence', 'reach-exit');
      await pressButton('Leer en voz alta');
      const expectedTexts = getSpokenTexts(services);
      await suspendApp(services, 1000);
      await advanceTime(MINUTE_MS);

      expect(getSpokenTexts(services)).toEqual(expectedTexts);
    });

    test('Read aloud does not resume after a call', async () => {
      await openStep('violence', 'call');
      await pressButton('Leer en voz alta');
      const expectedTexts = getSpokenTexts(services);
      await setIsCallActive(services, true);
      await setIsCallActive(services, false);
      await advanceTime(MINUTE_MS);

      expect(getSpokenTexts(services)).toEqual(expectedTexts);
    });
  });

  describe('storage', () => {
    const visitEveryStep = async () => {
      const titles = GUIDE.steps.map((step) => formatStepTitle(step, ({ es }) => es.replace('{emergencyNumber}', '112')));
      await pressButton('Leer en voz alta');
      for (const title of titles.filter((item) => titles.indexOf(item) === titles.lastIndexOf(item))) {
        await pressButtons('Todos los pasos', title);
      }
    };

    const failServices = async () => {
      services.linking.setIsFailing(true);
      services.speech.setMode('failing');
      await pressButtons('No, ahora no', 'Amenazas, control o miedo', HELPLINE_LABEL, 'Leer en voz alta');
    };

    test.each([
      ['listening to the steps', visitEveryStep],
      ['calling 016', () => pressButtons('No, ahora no', 'Amenazas, control o miedo', HELPLINE_LABEL)],
      ['calling 112 from a step', () => pressButtons('Sí, o tengo dudas', 'Llamar al 112')],
      ['calling 112 from the call screen', () => pressButtons('Llamada de emergencia al 112', 'Llamar al 112', 'Volver')],
      ['a failure of the dialler and of speech', failServices],
    ])('%s changes neither the key-value store, the database nor the error log', async (_name, performActions) => {
      const expectedStorage = await readStorage();
      await openGuide('violence');
      await performActions();
      await advanceTime(MINUTE_MS);
      await suspendApp(services, 1000);
      await pressButton('Volver');
      await advanceTime(MINUTE_MS);

      expect(await readStorage()).toEqual(expectedStorage);
    });

    test('calling 112 from a guide that is not private changes the storage', async () => {
      const initialStorage = await readStorage();
      await openStep('sudden-confusion');
      await pressButton('Llamar al 112');

      expect(await readStorage()).not.toEqual(initialStorage);
    });

    test('an open incident gains no entry', async () => {
      await recordInjection();
      const expectedRows = await readHandover();
      await openStep('violence');
      await pressButtons('Leer en voz alta', 'Sí, o tengo dudas', 'Llamar al 112');
      await returnHome();

      expect(await readHandover()).toEqual(expectedRows);
    });

    test('first aid that follows the guide is recorded without it', async () => {
      await openStep('violence', 'wait-for-help');
      await pressButtons('Hay mucha sangre', 'Leer en voz alta');
      const storageText = JSON.stringify(await readStorage());

      expect(storageText).toContain('severe-bleeding');
      expect(storageText).not.toContain('violence');
    });

    test('the guide cannot be a favourite', async () => {
      await openGuide('violence');

      expect(queryButton('Añadir a favoritos')).toBeNull();
    });
  });

  describe('navigation', () => {
    test('leaving skips the search that found the guide', async () => {
      await pressButton('Buscar');
      await typeQuery(QUERY);
      await pressButtons(GUIDE.title.es, 'Volver');
      expect(listTraces()).toEqual([]);
      await pressButton('Buscar');

      expect(listTraces()).toEqual([]);
    });

    test('leaving skips the list that showed the guide', async () => {
      await openGuide('violence');
      await pressButton('Volver');

      expect(listTraces()).toEqual([]);
    });

    test('a relaunch does not restore the guide', async () => {
      await openGuide('violence');
      await killAndRelaunch(services);

      expect(listTraces()).toEqual([]);
    });

    test('the guide stays open after a short time in the background', async () => {
      await openStep('violence');
      await suspendApp(services, COVERT_GUIDE_TIMEOUT_MS - 1000);

      expect(queryStep('violence', 'check-danger')).toBeVisible();
    });

    test('the guide closes after COVERT_GUIDE_TIMEOUT_MS in the background', async () => {
      await openStep('violence');
      await suspendApp(services, COVERT_GUIDE_TIMEOUT_MS);

      expect(listTraces()).toEqual([]);
    });

    test('the timeout keeps the call screen that is above the guide', async () => {
      await openStep('violence');
      await pressButton('Llamada de emergencia al 112');
      await suspendApp(services, COVERT_GUIDE_TIMEOUT_MS);
      await pressButtons('Llamar al 112', 'Volver');

      expect(listTraces()).toEqual([]);
    });

    test('the guide stays open after a long call, because its next step says to delete that call', async () => {
      await openStep('violence', 'call-helpline');
      await setIsForeground(services, false);
      await setIsCallActive(services, true);
      jest.setSystemTime(Date.now() + 30 * MINUTE_MS);
      await setIsCallActive(services, false);
      await setIsForeground(services, true);

      expect(queryStep('violence', 'call-helpline')).toBeVisible();
    });

    test('the screen is blank in the background, where the app switcher shows it', async () => {
      await openStep('violence');
      await setIsForeground(services, false);

      expect(queryHeading(GUIDE.title.es)).not.toBeVisible();
    });

    test('the timeout does not close the first aid that followed the guide', async () => {
      await openStep('violence', 'wait-for-help');
      await pressButton('Hay mucha sangre');
      await suspendApp(services, COVERT_GUIDE_TIMEOUT_MS);

      expect(queryHeading(getGuide('severe-bleeding').title.es)).toBeVisible();
    });
  });
});

describe('in Search', () => {
  test.each([QUERY, 'mi marido me ha pegado y sangro mucho'])('"%s" and its results are discarded in the background', async (text) => {
    const services = await openSearch();
    await typeQuery(text);
    expect(listTraces()).not.toEqual([]);
    await setIsForeground(services, false);

    expect(screen.getByRole('searchbox')).toHaveDisplayValue('');
    expect(listTraces()).toEqual([]);
  });

  test('the query is discarded behind another screen', async () => {
    await openSearch();
    await typeQuery(QUERY);
    await pressButton('Primeros auxilios');

    expect(screen.queryAllByDisplayValue(QUERY, { includeHiddenElements: true })).toEqual([]);
  });

  test('a query about another guide survives the background', async () => {
    const services = await openSearch();
    await typeQuery('golpe en la cabeza');
    await suspendApp(services, 1000);

    expect(screen.getByRole('searchbox')).toHaveDisplayValue('golpe en la cabeza');
  });
});

describe('in Ask', () => {
  test('an unsent question is discarded in the background', async () => {
    const services = await openAsk();
    fireEvent.changeText(screen.getByLabelText('Tu pregunta'), QUERY);
    await setIsForeground(services, false);

    expect(listTraces()).toEqual([]);
  });

  test.each([QUERY, 'me han violado', 'tengo miedo de mi pareja, me amenaza'])('the reply to the spoken "%s" is silent', async (text) => {
    const services = await openAsk({ configureFakes: ({ speechRecognition }) => speechRecognition.setSpokenText(text) });
    await pressButton('Preguntar con la voz');
    await advanceTime(DICTATION_DURATION_MS);
    await waitForAnswer();

    expect(screen.queryAllByText(new RegExp(GUIDE.title.es))).not.toEqual([]);
    expect(getSpokenTexts(services)).toEqual([]);
  });

  test('the question and its reply are discarded in the background', async () => {
    const services = await openAsk();
    await sendQuestion(QUERY);
    await waitForAnswer();
    await suspendApp(services, 1000);

    expect(listTraces()).toEqual([]);
  });

  test('a question is not stored', async () => {
    const readStorage = createStorageReader(await openAsk());
    await sendQuestion(QUERY);
    await waitForAnswer();

    expect(JSON.stringify(await readStorage())).not.toMatch(/marido|violence/);
  });
});
