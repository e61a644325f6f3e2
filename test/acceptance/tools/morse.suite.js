import { screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { startBlackout } from '../../utils/blackoutActions';
import { advanceTime, pressButton, pressControl } from '../../utils/renderApp';
import { getScreenColor, openTool, sampleSignal, sendMorseMessage, typeMorseMessage } from '../../utils/toolActions';

const getSendButton = () => screen.getByRole('button', { name: 'Enviar' });
const getCurrentLetter = () => screen.getByRole('img', { selected: true });

describe('with the camera permission', () => {
  let services;

  beforeEach(async () => {
    services = await openTool('Morse');
  });

  test('it shows the code of ñ, an accented letter and a digit', () => {
    typeMorseMessage('ñÁ5');

    expect(screen.getAllByRole('img').map(({ props }) => props['aria-label'])).toEqual([
      'Ñ: raya raya punto raya raya',
      'A: punto raya',
      '5: punto punto punto punto punto',
    ]);
  });

  test('it names the characters that it cannot send', () => {
    typeMorseMessage('¿5€?');

    expect(screen.getByRole('alert')).toHaveTextContent(/«¿ €»/);
  });

  test.each(['', '  ', '€'])('sending "%s" is disabled', (text) => {
    typeMorseMessage(text);

    expect(getSendButton()).toBeDisabled();
  });

  test('it accepts 200 characters', () => {
    typeMorseMessage('e'.repeat(200));

    expect(getSendButton()).toBeEnabled();
  });

  test('it refuses 201 characters and keeps the text', () => {
    typeMorseMessage('e'.repeat(201));

    expect(getSendButton()).toBeDisabled();
    expect(screen.getByRole('alert')).toHaveTextContent(/caben 200 caracteres/);
    expect(screen.getByLabelText('Mensaje')).toHaveDisplayValue('e'.repeat(201));
  });

  test('it sends the message once by torch and releases the camera', async () => {
    await sendMorseMessage('ae t');

    expect(await sampleSignal(services.torch.isLit, 30)).toBe('#_###___#_______###___________');
    expect(services.torch.isCameraRunning()).toBe(false);
  });

  test('sending resets the scroll offset', async () => {
    ScrollView.prototype.scrollTo.mockClear();
    await sendMorseMessage('sos');

    expect(ScrollView.prototype.scrollTo).toHaveBeenCalledWith({ y: 0, animated: false });
  });

  test('it sends by sound without the torch', async () => {
    await pressControl('radio', 'Sonido');
    await sendMorseMessage('a');

    expect(services.torch.isCameraRunning()).toBe(false);
    expect(await sampleSignal(() => services.audio.isAudible('morse-tone'), 7)).toBe('#_###__');
  });

  test('it repeats after a word gap', async () => {
    await pressControl('switch', 'Repetir');
    await sendMorseMessage('a');

    expect(await sampleSignal(services.torch.isLit, 18)).toBe('#_###_______#_###_');
  });

  test('it marks the current letter late in a long word', async () => {
    await sendMorseMessage(`${'e'.repeat(13)}t`);
    expect(getCurrentLetter()).toHaveAccessibleName('E: punto');

    await advanceTime(13000);
    expect(getCurrentLetter()).toHaveAccessibleName('T: raya');
  });

  test('stop turns the torch off', async () => {
    await sendMorseMessage('ayuda');

    await pressButton('Parar');

    expect(await sampleSignal(services.torch.isLit, 4)).toBe('____');
  });

  test('stop keeps the text', async () => {
    await sendMorseMessage('ayuda');

    await pressButton('Parar');

    expect(screen.getByLabelText('Mensaje')).toHaveDisplayValue('ayuda');
  });

  test('the flashlight is steady after Morse', async () => {
    await sendMorseMessage('ayuda');
    await pressButton('Volver');
    await pressButton('Linterna');

    expect(await sampleSignal(services.torch.isLit, 8)).toBe('########');
  });
});

test.each([
  ['Flash', '#_###___'],
  ['Pantalla', '________'],
  ['Sonido', '########'],
])('with the flashlight on, sending by "%s" drives the torch as %s', async (outputName, expectedSamples) => {
  const { torch } = await openTool('Linterna');
  await pressButton('Volver');
  await pressButton('Morse');
  await pressControl('radio', outputName);

  await sendMorseMessage('a');

  expect(await sampleSignal(torch.isLit, 8)).toBe(expectedSamples);
});

test('with the camera permission denied, it sends with the white screen', async () => {
  await openTool('Morse', 'denied');

  await sendMorseMessage('a');

  expect(await sampleSignal(() => getScreenColor('Morse') === '#FFFFFF', 7)).toBe('#_###__');
});

test('the keyboard is dark during a blackout', async () => {
  await startBlackout();
  await pressButton('Volver');
  await pressButton('Morse');

  expect(screen.getByLabelText('Mensaje')).toHaveProp('keyboardAppearance', 'dark');
});
