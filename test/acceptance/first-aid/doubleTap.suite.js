import { fireEvent, screen } from '@testing-library/react-native';
import { queryStep } from '../../utils/guideActions';
import { advanceTime, pressButton, renderApp } from '../../utils/renderApp';

const FIRST_TAP = { timeStamp: 1000, nativeEvent: { pageX: 280, pageY: 700 } };
const SECOND_TAP = { timeStamp: 1150, nativeEvent: { pageX: 286, pageY: 692 } };

let services;

const tapButton = async (name, event) => {
  fireEvent.press(screen.getByRole('button', { name }), event);
  await advanceTime(0);
};

beforeEach(async () => {
  services = await renderApp();
});

describe('in CPR', () => {
  beforeEach(() => pressButton('No responde: RCP'));

  test('a double tap on Next does not skip the call step, even if the second tap is handled late', async () => {
    await tapButton('Siguiente', FIRST_TAP);
    await advanceTime(600);
    await tapButton('Siguiente', SECOND_TAP);

    expect(queryStep('cpr', 'call')).toBeOnTheScreen();
  });

  test('two deliberate taps on Next move two steps', async () => {
    await tapButton('Siguiente', FIRST_TAP);
    await tapButton('Siguiente', { ...SECOND_TAP, timeStamp: 1400 });

    expect(queryStep('cpr', 'check-breathing')).toBeOnTheScreen();
  });

  test('a quick tap at another position is accepted', async () => {
    await tapButton('Siguiente', FIRST_TAP);
    await tapButton('Atrás', { ...SECOND_TAP, nativeEvent: { pageX: 40, pageY: 700 } });

    expect(queryStep('cpr', 'check-response')).toBeOnTheScreen();
  });

  test('a double tap on Read aloud leaves it on', async () => {
    await tapButton('Leer en voz alta', FIRST_TAP);
    await tapButton('Parar la voz', SECOND_TAP);

    expect(services.speech.isSpeaking()).toBe(true);
  });

  test('a double tap on the shortcut does not end compressions', async () => {
    await tapButton('Ir ya a las compresiones', FIRST_TAP);
    await tapButton('Se despierta y respira normal', SECOND_TAP);

    expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
  });
});

test('a stepper counts both taps', async () => {
  await pressButton('Ajustes');
  await tapButton('Más rápida', FIRST_TAP);
  await tapButton('Más rápida', SECOND_TAP);

  expect(screen.getByText('1,2×')).toBeOnTheScreen();
});
