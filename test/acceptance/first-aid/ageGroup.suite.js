import { getSpokenTexts, openGuide, queryHeading, queryStep, startCompressions, waitForStep } from '../../utils/guideActions';
import { advanceTime, pressButton, pressButtons, pressControl, renderApp } from '../../utils/renderApp';

let services;

const reportArrest = async () => {
  await openGuide('heart-attack');
  await pressButtons('Siguiente', 'No responde y no respira normal');
};

beforeEach(async () => {
  services = await renderApp();
});

test('an unresponsive infant reaches the initial breaths with no tap after the age', async () => {
  await pressButtons('¿Qué te pasa?', 'No responde', 'Leer en voz alta', 'Bebé');
  await waitForStep('cpr-infant', 'initial-breaths', 'infant');

  expect(getSpokenTexts(services).join(' ')).toMatch(/^Elige: adulto, niño o bebé.*toca su pie.*cabeza recta.*su boca y su nariz/);
});

test('an exit to CPR asks the age aloud', async () => {
  await reportArrest();

  expect(queryHeading('¿Adulto, niño o bebé?')).toBeOnTheScreen();
  expect(getSpokenTexts(services)).toEqual(['¿Adulto, niño o bebé? Toca su edad.']);
});

test.each(['normal', 'noVoice', 'neverStarts'])('an unanswered age question starts the metronome with speech mode %s', async (mode) => {
  services.speech.setMode(mode);
  await reportArrest();
  await advanceTime(8000);

  expect(services.audio.isPlaying('metronome')).toBe(true);
});

test('the initial breaths advance to the metronome with no voice', async () => {
  services.speech.setMode('noVoice');
  await reportArrest();
  await pressButton('Niño');
  await advanceTime(25000);

  expect(services.audio.isPlaying('metronome-with-breaths')).toBe(true);
});

test('changing the age during compressions switches the metronome to 30:2', async () => {
  await startCompressions();
  await advanceTime(3000);
  await pressControl('radio', 'Bebé');

  expect(queryStep('cpr-infant', 'compressions', 'infant')).toBeOnTheScreen();
  expect(services.audio.isPlaying('metronome-with-breaths')).toBe(true);
});
