import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { fillFields } from '../utils/formActions';
import { visitScreen } from './visitScreen';

const FIELDS = [
  { routeName: 'PantryItemForm', placeholder: 'DD/MM/AAAA', text: '31 08 2028', expectedMessage: '31 de agosto de 2028' },
  { routeName: 'MeetingPointForm', placeholder: 'Latitud y longitud', text: '40.41678-3.70379', expectedMessage: /^Madrid · 40,41678 N/ },
];

describe.each(FIELDS)('the "$placeholder" field', ({ routeName, placeholder, text, expectedMessage }) => {
  // ReactTextInputManager.kt maps a keyboardType that it does not know to the text keyboard.
  test.each([
    ['android', 'phone-pad'],
    ['ios', 'numbers-and-punctuation'],
  ])('on %s uses the %s keyboard', async (platform, expectedKeyboardType) => {
    jest.replaceProperty(Platform, 'OS', platform);
    await visitScreen({ routeName });

    expect(screen.getByPlaceholderText(placeholder)).toHaveProp('keyboardType', expectedKeyboardType);
  });

  test('parses text that has no slash or comma', async () => {
    await visitScreen({ routeName });
    await fillFields({ [screen.getByPlaceholderText(placeholder).props['aria-label']]: text });

    expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
  });
});
