import { screen } from '@testing-library/react-native';
import { DICTATION_DURATION_MS } from '../../../dev/speechRecognition.fake';
import { openAsk, sendQuestion, waitForAnswer } from '../../utils/assistantActions';
import { advanceTime, pressButton } from '../../utils/renderApp';
import { injectFault } from '../../utils/serviceFaults';
import { setIsCallActive } from '../../utils/toolActions';

const startDictation = async (configureFakes) => {
  const services = await openAsk({ configureFakes });
  await pressButton('Preguntar con la voz');
  return services;
};

const dictateQuestion = async (question) => {
  const services = await startDictation(({ speechRecognition }) => speechRecognition.setSpokenText(question));
  await advanceTime(DICTATION_DURATION_MS);
  return services;
};

test('answers a spoken question aloud, with its source', async () => {
  const { speech } = await dictateQuestion('cuánto tiempo enfrío una quemadura');
  await waitForAnswer();

  expect(speech.utterances.at(-1).text).toMatch(/Fuente: Quemadura/);
});

test('speaks the emergency advice before the model loads', async () => {
  const { assistant, speech } = await dictateQuestion('mi padre está en el suelo y no contesta');

  expect(assistant.isModelLoaded).toBe(false);
  expect(speech.utterances[0].text).toMatch(/llama al uno,? uno,? dos/);
});

test('speaks the dosage refusal', async () => {
  const { speech } = await dictateQuestion('cuánto paracetamol');

  expect(speech.utterances.at(-1).text).toMatch(/^Amparo no da dosis/);
});

test('reads the answer to a typed question only on request', async () => {
  const { speech } = await openAsk();
  await sendQuestion('cuánta agua al día');
  await waitForAnswer();
  expect(speech.utterances).toEqual([]);
  await pressButton('Leer la respuesta');

  expect(speech.isSpeaking()).toBe(true);
});

test('shows a message when no speech is recognized', async () => {
  await dictateQuestion('');

  expect(screen.getByText(/No te he oído/)).toBeOnTheScreen();
});

test('accepts a typed question after the microphone is denied', async () => {
  await startDictation(({ permissions }) => permissions.setPromptResult('microphone', 'denied'));
  expect(screen.getByText(/no tiene permiso para usar el micrófono/)).toBeOnTheScreen();
  await sendQuestion('cuánta agua al día');
  await waitForAnswer();

  expect(screen.getByText('Esto dicen las guías')).toBeOnTheScreen();
});

test('opens the system settings for a blocked microphone only on request', async () => {
  const { permissions } = await startDictation((services) => services.permissions.setPermission('microphone', 'blocked'));
  await pressButton('Permitir el micrófono');

  expect(permissions.settingsOpenCount).toBe(1);
});

test.each(['getPermission', 'requestPermission'])('does not report a denied microphone when %s rejects', async (methodName) => {
  await startDictation((services) => injectFault(services, 'permissions', 'failing', [methodName]));

  expect(screen.getByText(/^No se ha podido comprobar el permiso/)).toBeOnTheScreen();
});

test('does not request the microphone when recognition would leave the phone', async () => {
  const { permissions } = await startDictation(({ speechRecognition }) => speechRecognition.setAvailability('unavailable'));

  expect(screen.getByText(/sin enviarla a internet/)).toBeOnTheScreen();
  expect(permissions.requestedNames).toEqual([]);
});

test('listens after the language is downloaded', async () => {
  await startDictation(({ network, speechRecognition }) => {
    network.setIsOnline(true);
    speechRecognition.setAvailability('downloadable');
  });
  await pressButton('Descargar el idioma');
  await pressButton('Preguntar con la voz');

  expect(screen.getByText('Te escucho…')).toBeOnTheScreen();
});

test.each([
  [false, 'Para descargar el idioma, conéctate a internet.'],
  [true, 'No se ha podido descargar el idioma. Prueba otra vez o escribe.'],
])('with isOnline=%s, a failed language download shows "%s"', async (isOnline, expectedMessage) => {
  await startDictation((services) => {
    services.network.setIsOnline(isOnline);
    services.speechRecognition.setAvailability('downloadable');
    injectFault(services, 'speechRecognition', 'failing', ['downloadLanguage']);
  });
  await pressButton('Descargar el idioma');

  expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Descargar el idioma' })).toBeOnTheScreen();
});

test('stops listening when the screen closes', async () => {
  const { speechRecognition } = await startDictation();
  expect(speechRecognition.isListening).toBe(true);
  await pressButton('Volver');

  expect(speechRecognition.isListening).toBe(false);
});

test('does not answer a question that a call interrupts', async () => {
  const services = await startDictation(({ speechRecognition }) => speechRecognition.setSpokenText('cuánto paracetamol le doy'));
  await advanceTime(DICTATION_DURATION_MS / 2);
  await setIsCallActive(services, true);
  await advanceTime(DICTATION_DURATION_MS);

  expect(services.speech.utterances).toEqual([]);
});
