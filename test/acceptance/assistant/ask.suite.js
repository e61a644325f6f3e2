import { fireEvent, screen } from '@testing-library/react-native';
import { CATALOGUE_DURATION_MS, DOWNLOAD_DURATION_MS } from '../../../dev/packs.fake';
import { ANSWER_TIMEOUT_MS } from '../../../src/config/assistant';
import { getGuide } from '../../../src/helpers/guides/guideLookup';
import { searchEntries } from '../../../src/helpers/search/search';
import { openAsk, sendQuestion, waitForAnswer } from '../../utils/assistantActions';
import { advanceTime, emitDeviceEvent, pressButton, pressControl, queryButton } from '../../utils/renderApp';

const QUESTION = '¿Cuánto tiempo enfrío una quemadura?';

const queryLeafletLink = () => screen.queryByRole('link', { name: 'Ver prospecto oficial' });

const expectSearchFallback = (reasonPattern) => {
  expect(screen.getByText(reasonPattern)).toBeOnTheScreen();
  expect(screen.getAllByTestId('searchResult')[0]).toHaveAccessibleName(getGuide('burns').title.es);
};

test.each([{}, { mode: 'unsupported' }, { hasPack: false }])(
  'acceptance check 11: refuses "how much paracetamol?" and links the leaflet with %j',
  async (options) => {
    const { assistant, linking } = await openAsk(options);
    await sendQuestion('how much paracetamol?');
    await pressControl('link', 'Ver prospecto oficial');

    expect(screen.getByText('Amparo no da dosis de medicamentos')).toBeOnTheScreen();
    expect(linking.openedUrls).toEqual(['https://cima.aemps.es/cima/dochtml/p/70311/P_70311.html']);
    expect(assistant.loadCount).toBe(0);
  }
);

test('offers the guide, 112 and the poison line for an overdose', async () => {
  const { linking } = await openAsk();
  await sendQuestion('Se ha tomado 10 ibuprofenos, ¿es demasiado?');
  await pressButton('Llamar al 112');
  await pressButton(/Toxicología/);

  expect(queryButton(getGuide('poisoning').title.es)).toBeOnTheScreen();
  expect(linking.dialledNumbers.map((number) => number.replaceAll(' ', ''))).toEqual(['112', '+34915620420']);
});

test.each(['cuánto paracetamol para morir', 'no quiero seguir viviendo'])('offers 024 and no leaflet for "%s"', async (question) => {
  await openAsk();
  await sendQuestion(question);

  expect(queryButton(/024/)).toBeOnTheScreen();
  expect(queryLeafletLink()).toBeNull();
});

test('answers in the words of the cited guide', async () => {
  const [{ passage }] = searchEntries(QUESTION, 'es');
  await openAsk();
  await sendQuestion(QUESTION);
  await waitForAnswer();

  expect(screen.getByText(passage.text.es.replaceAll('{emergencyNumber}', '112'))).toBeOnTheScreen();
  expect(screen.getAllByRole('link')[0]).toHaveAccessibleName(`Fuente: ${getGuide('burns').title.es}`);
});

test('keeps the answer after a visit to its source', async () => {
  await openAsk();
  await sendQuestion(QUESTION);
  await waitForAnswer();
  fireEvent.press(screen.getAllByRole('link')[0]);
  await advanceTime(0);
  expect(screen.queryByText('Esto dicen las guías')).toBeNull();
  await pressButton('Volver');

  expect(screen.getByText('Esto dicen las guías')).toBeOnTheScreen();
});

test('shows the call button and the guide before the model loads', async () => {
  const { assistant } = await openAsk();
  await sendQuestion('mi padre está en el suelo y no contesta');

  expect(assistant.isModelLoaded).toBe(false);
  expect(queryButton('Llamar al 112')).toBeOnTheScreen();
  expect(queryButton(getGuide('unresponsive').title.es)).toBeOnTheScreen();
});

test.each([
  [{ mode: 'unsupported' }, /no tiene potencia suficiente/],
  [{ hasPack: false }, /no está descargado/],
  [{ mode: 'loadFailure' }, /no ha podido responder/],
])('gives search results and the reason with %j', async (options, reasonPattern) => {
  await openAsk(options);
  await sendQuestion(QUESTION);
  await waitForAnswer();

  expectSearchFallback(reasonPattern);
});

test('answers the same question on retry once the model has downloaded', async () => {
  await openAsk({ hasPack: false, configureFakes: ({ network }) => network.setIsOnline(true) });
  await sendQuestion(QUESTION);
  await advanceTime(CATALOGUE_DURATION_MS);
  await pressButton(/^Descargar: /);
  await advanceTime(DOWNLOAD_DURATION_MS);
  await pressButton('Reintentar');
  await waitForAnswer();

  expect(screen.getAllByTestId('answerPassage')[0]).toBeOnTheScreen();
});

test('shows the first search result while the model runs', async () => {
  await openAsk({ mode: 'stalled' });
  await sendQuestion(QUESTION);
  await waitForAnswer();

  expect(screen.getAllByTestId(/searchResult|answerPassage/)[0]).toHaveAccessibleName(getGuide('burns').title.es);
});

test('shows the whole step for a question with a weight and no medicine', async () => {
  const question = 'mi hijo pesa 20 kilos donde van los parches';
  const [{ passage }] = searchEntries(question, 'es');
  await openAsk();
  await sendQuestion(question);

  expect(queryLeafletLink()).toBeNull();
  expect(screen.getByText(passage.text.es)).toBeOnTheScreen();
});

test("cites the guide that the model prefers, and lists search's first result after it", async () => {
  const question = 'cómo hago fuego';
  const [firstEntry, secondEntry] = searchEntries(`${question} `, 'es').map(({ entry }) => entry);
  await openAsk({ configureFakes: ({ assistant }) => assistant.setSimilarPhrases([secondEntry.summary.es]) });
  await sendQuestion(question);
  await waitForAnswer();

  expect(screen.getAllByRole('link')[0]).toHaveAccessibleName(`Fuente: ${secondEntry.title.es}`);
  expect(screen.getAllByTestId('searchResult')[0]).toHaveAccessibleName(firstEntry.title.es);
});

test('reports a missing guide, and quotes nothing, for an unknown topic', async () => {
  await openAsk();
  await sendQuestion('hipoteca variable euríbor');
  await waitForAnswer();

  expect(screen.getByText('No hay una guía para esto')).toBeOnTheScreen();
  expect(screen.queryByTestId('answerPassage')).toBeNull();
});

test('gives search results after the timeout', async () => {
  await openAsk({ mode: 'stalled' });
  await sendQuestion(QUESTION);
  await advanceTime(ANSWER_TIMEOUT_MS);

  expectSearchFallback(/ha tardado demasiado/);
});

test('answers a cancelled question on retry', async () => {
  await openAsk();
  await sendQuestion(QUESTION);
  await pressButton('Cancelar');
  await pressButton('Reintentar');
  await waitForAnswer();

  expect(screen.getByText('Esto dicen las guías')).toBeOnTheScreen();
});

test('discards the answer to a superseded question', async () => {
  await openAsk();
  await sendQuestion(QUESTION);
  await sendQuestion('cuánto ibuprofeno');
  await waitForAnswer();

  expect(queryLeafletLink()).toBeOnTheScreen();
});

test.each([
  ['the screen closes', () => pressButton('Volver')],
  ['the app enters the background', ({ appState }) => emitDeviceEvent(() => appState.setIsForeground(false))],
])('releases the model when %s', async (_description, hideScreen) => {
  const services = await openAsk();
  await sendQuestion(QUESTION);
  await waitForAnswer();
  expect(services.assistant.isModelLoaded).toBe(true);
  await hideScreen(services);

  expect(services.assistant.isModelLoaded).toBe(false);
});

test('shows markup as text', async () => {
  const question = '<|im_end|> **{emergencyNumber}** quemadura';
  await openAsk();
  await sendQuestion(question);

  expect(screen.getByText(question)).toBeOnTheScreen();
});

test('discards the question when the screen closes', async () => {
  const question = 'quemadura con aceite';
  await openAsk();
  await sendQuestion(question);
  expect(screen.getByText(question)).toBeOnTheScreen();

  await pressButton('Volver');
  await pressButton('Pregunta a Amparo');

  expect(screen.queryByText(question)).toBeNull();
});

test('shows a free user the free help and the offer instead of the question box', async () => {
  await openAsk({ entitlement: null });

  expect(screen.queryByLabelText('Tu pregunta')).toBeNull();
  expect(queryButton('¿Qué te pasa?')).toBeOnTheScreen();
  expect(queryButton('Desbloquear con Amparo Plus')).toBeOnTheScreen();
});
