import { fireEvent, screen } from '@testing-library/react-native';
import { advanceTime, createTestServices, pressButton, renderApp } from './renderApp';

export const openSearch = async (services = createTestServices({ entitlement: 'paid' })) => {
  await renderApp(services);
  await pressButton('Buscar');
  return services;
};

export const typeQuery = async (text) => {
  fireEvent.changeText(screen.getByRole('searchbox'), text);
  await advanceTime(0);
};

/** Appends `text` to the query one character at a time, and returns the value of `readScreen()` after each. */
export const typeCharacters = async (text, readScreen = () => null) => {
  const values = [];
  for (const character of text) {
    await typeQuery(screen.getByRole('searchbox').props.value + character);
    values.push(readScreen());
  }
  return values;
};
