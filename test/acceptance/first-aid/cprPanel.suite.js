import { screen, within } from '@testing-library/react-native';
import { getAnimatedStyle } from 'react-native-reanimated';
import { TICK_INTERVAL_MS } from '../../../src/config/metronome';
import { THEMES } from '../../../src/config/theme';
import { queryStep, startCompressions } from '../../utils/guideActions';
import { advanceTime, pressButton, pressButtons, queryButton, renderApp } from '../../utils/renderApp';

const { colors } = THEMES.light;

let services;

const getPanel = () => screen.getByTestId('cprPanel');
const getHiddenElement = (testID) => screen.getByTestId(testID, { includeHiddenElements: true });
const getRescuerOffset = () => getAnimatedStyle(getHiddenElement('adult-rescuer')).transform[0].translateY;

beforeEach(async () => {
  services = await renderApp();
  await startCompressions();
});

test('counts the compressions', async () => {
  await advanceTime(11.5 * TICK_INTERVAL_MS);

  expect(getHiddenElement('compressionCount')).toHaveTextContent('12');
});

test('shows the time since the first compression, across later steps', async () => {
  await advanceTime(20000);
  await pressButton('Ha llegado el desfibrilador');
  await advanceTime(4000);

  expect(screen.getByRole('timer', { name: 'Llevas 0:24' })).toHaveTextContent('0:24');
});

test.each([
  ['a second arrest', ['Se despierta y respira normal', 'No respira normal', 'Adulto']],
  ['another person', ['Otra persona', 'Sí, es otra']],
])('the elapsed time restarts for %s', async (_, buttonNames) => {
  await advanceTime(20000);
  await pressButtons(...buttonNames);
  await advanceTime(4000);

  expect(screen.getByRole('timer', { name: /^Llevas/ })).toHaveTextContent(/^0:0[34]$/);
});

test('the illustration is released between ticks and compressed on the next', async () => {
  await advanceTime(TICK_INTERVAL_MS / 2);
  expect(getRescuerOffset()).toBeLessThan(-10);

  await advanceTime(TICK_INTERVAL_MS / 2);
  expect(getRescuerOffset()).toBeGreaterThan(-1);
});

test('the breath phase has its own colour and text', async () => {
  await pressButton('Sé dar respiraciones');
  await advanceTime(31 * TICK_INTERVAL_MS);

  expect(getPanel()).toHaveStyle({ backgroundColor: colors.breath });
  expect(getPanel()).toHaveTextContent(/SOPLA/);
});

test('the analysis has its own colour and text', async () => {
  await pressButtons('Ha llegado el desfibrilador', 'Está analizando');

  expect(getPanel()).toHaveStyle({ backgroundColor: colors.lamp });
  expect(getPanel()).toHaveTextContent(/NO TOQUES/);
});

test('a tap on the paused panel resumes the metronome', async () => {
  await pressButtons('Pausar el ritmo', 'Ritmo en pausa');

  expect(services.audio.isPlaying('metronome')).toBe(true);
});

test('one tap corrects the assumed age', async () => {
  await pressButton('¿Bebé?');

  expect(queryStep('cpr-infant', 'compressions', 'infant')).toBeOnTheScreen();
  expect(queryButton('¿Niño?')).toBeNull();
});

test('the control in the position of Next stays on the step', async () => {
  const lastControl = within(screen.getByTestId('playerControls')).getAllByRole('button').at(-1);
  await pressButton(lastControl.props.accessibilityLabel);

  expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
  expect(services.audio.isPlaying('metronome')).toBe(true);
});
