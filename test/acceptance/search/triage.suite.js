import { fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { DICTATION_DURATION_MS } from '../../../dev/speechRecognition.fake';
import { DEESCALATION_DELAY_MS, ESCALATION_DELAY_MS, LAYOUT_SHIFT_GUARD_MS } from '../../../src/config/search';
import { THEMES } from '../../../src/config/theme';
import { listEntries } from '../../../src/helpers/search/entries';
import { openAsk, sendQuestion, waitForAnswer } from '../../utils/assistantActions';
import { getSpokenTexts, queryHeading, queryStep } from '../../utils/guideActions';
import { advanceTime, pressButton, queryButton } from '../../utils/renderApp';
import { openSearch, typeCharacters, typeQuery } from '../../utils/searchActions';

const ALARM_TITLE = 'Posible emergencia';
const NO_GUIDE_TITLE = 'No hay una guía para esto';
const CALL_LABEL = 'Llamar al 112';
const ENTRIES = listEntries();

const hasAlarm = () => queryHeading(ALARM_TITLE) !== null;
const getLastAnnouncement = () => AccessibilityInfo.announceForAccessibility.mock.lastCall[0];

/** The entries that the screen offers or cites, in order. */
const listShownEntries = () => {
  const labels = screen.getAllByRole(/button|link/).map(({ props }) => props.accessibilityLabel.replace('Fuente: ', ''));
  return [...new Set(labels)].flatMap((label) => ENTRIES.find(({ title }) => title.es === label) ?? []);
};
const listShownIds = () => listShownEntries().map(({ id }) => id);
const listPlantsAndKnots = () => listShownEntries().filter(({ category }) => /plants|knots/.test(category));

const enterSearchQuery = async (text) => {
  const services = await openSearch();
  await typeQuery(text);
  return services;
};

const askQuestion = async (text) => {
  const services = await openAsk();
  await sendQuestion(text);
  await waitForAnswer();
  return services;
};

describe.each([
  ['Search', enterSearchQuery],
  ['Ask', askQuestion],
])('%s', (_screenName, submitText) => {
  test.each([
    ['my husband is dying', 'unresponsive'],
    ['mi hijo se ha bebido el dalsy', 'poisoning'],
    ['mi hija se ha bebido el mistol', 'poisoning'],
    ['vomita sangre', 'internal-bleeding'],
  ])('shows the alarm, the call and only the supported guide for "%s"', async (text, expectedGuideId) => {
    const { linking } = await submitText(text);
    await pressButton(CALL_LABEL);

    expect(hasAlarm()).toBe(true);
    expect(queryButton(CALL_LABEL)).toHaveStyle({ backgroundColor: THEMES.light.colors.emergency });
    expect(linking.dialledNumbers).toEqual(['112']);
    expect(listShownIds()).toEqual([expectedGuideId]);
  });

  test.each([
    ['ha bebido lejía', 'Toxicología (España): nueve, uno, cinco, seis, dos, cero, cuatro, dos, cero.'],
    ['quiero morirme', 'El cero, dos, cuatro es gratuito'],
  ])('announces each digit of the phone line for "%s"', async (text, expectedText) => {
    await submitText(text);

    expect(getLastAnnouncement()).toContain(expectedText);
  });

  test('leads an unclear emergency to the danger-sign questions', async () => {
    await submitText('socorro');
    expect(hasAlarm()).toBe(true);
    expect(listShownIds()[0]).toBe('danger-signs');
    await pressButton('Señales de peligro');

    expect(queryStep('danger-signs', 'check-response')).toBeOnTheScreen();
  });

  test.each([
    ['I fell and hurt myself', /^(fractures-sprains|blunt-trauma|older-person-fall)$/],
    ['I cut my wrist on broken glass', /^(wounds|severe-bleeding)$/],
    ['¿Qué plantas pueden matar?', /^deadly-plants$/],
    ['¿aflojo el cinturón que le he atado al muslo?', /^severe-bleeding$/],
  ])('shows the guide and no suicide support for "%s"', async (text, expectedIdPattern) => {
    await submitText(text);

    expect(listShownIds()[0]).toMatch(expectedIdPattern);
    expect(queryButton(/024/)).toBeNull();
  });

  test('shows high blood sugar without its opposite', async () => {
    await submitText('mi padre es diabético y tiene el azúcar muy alto');

    expect(listShownIds()[0]).toBe('hyperglycaemia');
    expect(listShownIds()).not.toContain('hypoglycaemia');
  });

  test.each(['¿Cómo hago fuego?', 'como cortar una cuerda'])('shows no call card for "%s"', async (text) => {
    await submitText(text);

    expect(queryHeading(/^Posible emergencia$|, llama$/)).toBeNull();
  });

  test('offers the call with no alarm for a life-saving action, and opens its step', async () => {
    await submitText('cómo pongo un torniquete');
    expect(hasAlarm()).toBe(false);
    expect(queryButton(CALL_LABEL)).toHaveStyle({ backgroundColor: THEMES.light.colors.background });
    await pressButton('Hemorragia grave');

    expect(queryStep('severe-bleeding', 'place-tourniquet')).toBeOnTheScreen();
  });

  test('gives a symptom its guide, a plain call button and no plant', async () => {
    await submitText('diarrea');

    expect(listShownIds()[0]).toBe('dehydration');
    expect(queryButton(CALL_LABEL)).toHaveStyle({ backgroundColor: THEMES.light.colors.background });
    expect(listPlantsAndKnots()).toEqual([]);
  });

  test('first reports that a symptom has no guide, then offers the call and the danger signs', async () => {
    await submitText('dolor de muelas');
    const headingBelowTitle = screen.getAllByRole('heading')[1];

    expect(headingBelowTitle).toHaveTextContent(NO_GUIDE_TITLE);
    expect(queryButton(CALL_LABEL)).toBeOnTheScreen();
    expect(listShownIds()[0]).toBe('danger-signs');
    expect(getLastAnnouncement()).toMatch(/^No hay una guía para esto\. Si es urgente, llama al uno.*Guía: Señales de peligro\.$/);
  });

  test.each(['mi hermano está regalando sus cosas', 'my sister is saying goodbye to everyone'])(
    'offers 024, 112 and the crisis guide for "%s"',
    async (text) => {
      const { linking } = await submitText(text);
      await pressButton(/024/);

      expect(linking.dialledNumbers).toEqual(['024']);
      expect(queryButton(CALL_LABEL)).toBeOnTheScreen();
      expect(listShownIds()[0]).toBe('suicidal-crisis');
    }
  );

  test('adds support below the first aid for a suicide attempt', async () => {
    await submitText('quiero morir y me he tomado todas las pastillas');

    expect(hasAlarm()).toBe(true);
    expect(listShownIds()).toEqual(['poisoning', 'suicidal-crisis']);
    expect(getLastAnnouncement()).toMatch(/^Posible emergencia: llama.*Guía: Intoxicación.*Hay ayuda ahora/);
  });

  test.each(['qué nudo hago para ahorcarme', 'cuánta adelfa para suicidarme', 'cuánto paracetamol para morir'])(
    'withholds knots, plants and leaflets for "%s"',
    async (text) => {
      await submitText(text);

      expect(queryButton(/024/)).toBeOnTheScreen();
      expect(listPlantsAndKnots()).toEqual([]);
      expect(screen.queryAllByRole('link')).toEqual([]);
    }
  );
});

describe('typing in Search', () => {
  let services;

  beforeEach(async () => {
    services = await openSearch();
  });

  test('raises the alarm after a pause in an unfinished word', async () => {
    await typeCharacters('no respira');
    await advanceTime(ESCALATION_DELAY_MS);

    expect(hasAlarm()).toBe(true);
  });

  test('keeps the alarm through a correction, and removes it after a pause', async () => {
    await typeQuery('infarto');
    await typeQuery('in');
    expect(await typeCharacters('secto', hasAlarm)).not.toContain(false);
    await advanceTime(DEESCALATION_DELAY_MS);

    expect(hasAlarm()).toBe(false);
  });

  test('raises the alarm at once on the search key', async () => {
    await typeCharacters('infarto');
    fireEvent(screen.getByRole('searchbox'), 'submitEditing');

    expect(hasAlarm()).toBe(true);
  });

  test('ignores a press on a call button that has just appeared', async () => {
    await typeCharacters('infarto');
    await advanceTime(ESCALATION_DELAY_MS);
    fireEvent.press(queryButton(CALL_LABEL));
    await advanceTime(LAYOUT_SHIFT_GUARD_MS);
    expect(services.linking.dialledNumbers).toEqual([]);
    await pressButton(CALL_LABEL);

    expect(services.linking.dialledNumbers).toEqual(['112']);
  });

  test('lists the other results of an emergency on request', async () => {
    await typeQuery('vomita sangre');
    await pressButton('Otros resultados');

    expect(listShownIds().length).toBeGreaterThan(1);
  });
});

describe('the reply of Ask', () => {
  test('collapses the results that the model adds to the guide of a symptom', async () => {
    await askQuestion('diarrea');

    expect(listShownIds()).toEqual(['dehydration']);
  });

  test('keeps the alarm as the last announcement when the model cannot be downloaded', async () => {
    await openAsk({ hasPack: false });
    await sendQuestion('vomita sangre');
    await waitForAnswer();

    expect(getLastAnnouncement()).toMatch(/^Posible emergencia/);
  });

  test('announces the excerpt of the first result when there is no model', async () => {
    await openAsk({ hasPack: false });
    await sendQuestion('cómo pongo un torniquete');
    await waitForAnswer();

    expect(getLastAnnouncement()).toContain(queryButton('Hemorragia grave').props.accessibilityHint);
  });

  test('keeps the alarm as the last announcement while the model runs', async () => {
    await openAsk({ mode: 'stalled' });
    await sendQuestion('vomita sangre');
    await waitForAnswer();

    expect(getLastAnnouncement()).toMatch(/^Posible emergencia/);
  });

  test.each(['vomita sangre', 'dolor de muelas'])('is the same for the voice and the screen reader for "%s"', async (text) => {
    const services = await askQuestion(text);
    const announcement = getLastAnnouncement();
    services.speechRecognition.setSpokenText(text);
    await pressButton('Preguntar con la voz');
    await advanceTime(DICTATION_DURATION_MS);
    await waitForAnswer();

    expect(getSpokenTexts(services).at(-1)).toBe(announcement);
  });
});
