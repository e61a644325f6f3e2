import { advanceTimeUntil, closeApp, fillFields, launchApp, pressControls } from './appDriver';
import { getScreenText } from './nativeViews';

const IN_MADRID = { permissions: { location: 'granted' }, position: { lat: 40.41678, lon: -3.70379 } };

afterEach(closeApp);

test('Home shows the call button', async () => {
  await launchApp();

  expect(getScreenText()).toContain('Llamar al 112');
});

test('the call screen dials the emergency number', async () => {
  const { services } = await launchApp();
  const dialNumber = jest.spyOn(services.linking, 'dialNumber');

  await pressControls('Llamar al 112', 'Llamar al 112');

  expect(dialNumber.mock.calls).toEqual([['112']]);
});

test('the call screen spells the position and names the municipality', async () => {
  await launchApp(IN_MADRID);

  await pressControls('Llamar al 112');

  expect(getScreenText()).toMatch(/Madrid.*cuarenta coma cuatro, uno, seis, siete, ocho, norte/);
});

test('the help message composes an SMS to a typed number and is shown in large type', async () => {
  const { services } = await launchApp(IN_MADRID);

  await pressControls('Llamar al 112', 'No puedo hablar u oír', 'Fuego');
  await fillFields({ 'Calle, piso u otros datos': 'Mayor 3, 2º B' });
  await pressControls('Enviar SMS');
  await fillFields({ 'Número de móvil': '612 34 56 78' });
  await pressControls('Enviar a este número', 'Enseñar a alguien');

  const [{ phoneNumber, body }] = services.linking.composedMessages;
  expect(phoneNumber).toBe('+34612345678');
  expect(body).toMatch(/^SOS: llama al 112 por mí.*Hay un incendio.*Mayor 3, 2º B.*40\.41678, -3\.70379/s);
  expect(getScreenText()).toMatch(/Enseña esta pantalla.*Hay un incendio/s);
});

test('the phrase list speaks the position in Spanish', async () => {
  const { services } = await launchApp(IN_MADRID);

  await pressControls('Llamar al 112', 'Frases en voz alta', 'Mi posición: Madrid');

  expect(services.speech.utterances.at(-1).text).toMatch(/Latitud: cuarenta coma cuatro/);
});

test('CPR read aloud reaches compressions with no further press', async () => {
  const { services } = await launchApp();

  await pressControls('No responde: RCP', 'Leer en voz alta');
  await advanceTimeUntil(() => services.audio.isPlaying('metronome'));

  expect(services.speech.utterances.at(-1).text).toMatch(/^Comprime/);
});

test('an unanswered analysis restarts the metronome', async () => {
  const { services } = await launchApp();

  await pressControls('No responde: RCP', 'Ir ya a las compresiones', 'Ha llegado el desfibrilador', 'Está analizando');
  await advanceTimeUntil(() => services.audio.isPlaying('metronome'));

  expect(services.speech.utterances.at(-1).text).toMatch(/^Si ya ha descargado/);
});
