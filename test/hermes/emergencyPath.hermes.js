import { advanceTimeUntil, closeApp, launchApp, pressControls } from './appDriver';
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
