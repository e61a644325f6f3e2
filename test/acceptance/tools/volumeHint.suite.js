import { screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { createLocatedServices, POSITIONS } from '../../utils/emergencyCallActions';
import { startCompressions } from '../../utils/guideActions';
import { advanceTime, pressButton, pressButtons, pressControl, renderApp } from '../../utils/renderApp';
import { sendMorseMessage } from '../../utils/toolActions';

const HINT = 'Sube el volumen';

let services;

const sendSosWithSound = async () => {
  await pressButton('Luz SOS');
  await pressControl('switch', 'Con sonido');
};

const sendMorseBySound = async () => {
  await pressButton('Morse');
  await pressControl('radio', 'Sonido');
  await sendMorseMessage('ayuda');
};

beforeEach(async () => {
  services = createLocatedServices(POSITIONS.paiporta);
  services.mediaVolume.setSystemVolume(0);
  await renderApp(services);
});

test.each([
  ['the metronome', startCompressions],
  ['Read aloud', () => pressButtons('No responde: RCP', 'Leer en voz alta')],
  ['the spoken position', () => pressButtons('Llamar al 112', 'Leer')],
  ['the whistle', () => pressButton('Silbato')],
  ['SOS with sound', sendSosWithSound],
  ['Morse by sound', sendMorseBySound],
  ['the sound check', () => pressButtons('Ajustes', 'Comprueba tu móvil', 'Probar el sonido')],
  ['the voice check', () => pressButtons('Ajustes', 'Comprueba tu móvil', 'Probar la voz')],
])('%s shows one hint at volume zero', async (_feature, startFeature) => {
  await startFeature();

  expect(screen.getAllByText(HINT)).toHaveLength(1);
});

test.each(['No responde: RCP', 'Llamar al 112', 'Luz SOS', 'Morse'])('"%s" shows no hint while it plays no sound', async (buttonName) => {
  await pressButton(buttonName);

  expect(screen.queryByText(HINT)).toBeNull();
});

test.each([
  [2 / 15, true],
  [3 / 15, false],
])('after the volume changes to %d, hint visibility is %s', async (volume, expectedIsVisible) => {
  await startCompressions();
  services.mediaVolume.setSystemVolume(volume);
  await advanceTime(1000);

  expect(screen.queryByText(HINT) !== null).toBe(expectedIsVisible);
});

test('the hint appears when the volume drops during compressions', async () => {
  services.mediaVolume.setSystemVolume(1);
  await startCompressions();
  await advanceTime(2000);
  services.mediaVolume.setSystemVolume(0);
  await advanceTime(1000);

  expect(screen.getByText(HINT)).toBeOnTheScreen();
});

test('on Android, pressing the hint raises the volume', async () => {
  await startCompressions();
  await pressButton(HINT);

  expect(await services.mediaVolume.getVolume()).toBe(0.8);
});

test('on iOS the hint is an alert, not a button', async () => {
  services.mediaVolume.setPlatform('ios');
  await startCompressions();

  expect(screen.getByRole('alert', { name: HINT })).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: HINT })).toBeNull();
});

test.each(['android', 'ios'])('on %s a screen reader announces the hint once', async (platform) => {
  const announceMessage = jest.spyOn(AccessibilityInfo, 'announceForAccessibility').mockClear();
  services.mediaVolume.setPlatform(platform);
  await startCompressions();
  await advanceTime(2000);

  expect(announceMessage.mock.calls.filter(([message]) => message === HINT)).toHaveLength(1);
});

test('polling stops with the sound', async () => {
  await pressButtons('Silbato', 'Volver');
  const getVolume = jest.spyOn(services.mediaVolume, 'getVolume');
  await advanceTime(2000);

  expect(getVolume).not.toHaveBeenCalled();
});
