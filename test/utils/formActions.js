import { fireEvent, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';
import { advanceTime, pressButton } from './renderApp';

export const fillFields = async (textsByLabel) => {
  for (const [label, text] of Object.entries(textsByLabel)) fireEvent.changeText(screen.getByLabelText(label), text);
  await advanceTime(0);
};

/** Resolves to the label of the input that receives the focus, or to undefined. */
export const pressReturnKey = async (label) => {
  const { focus } = TextInput.prototype;
  focus.mockClear();
  fireEvent(screen.getByLabelText(label), 'submitEditing');
  await advanceTime(0);
  return focus.mock.contexts.at(-1)?.props['aria-label'];
};

export const submitForm = async (textsByLabel) => {
  await fillFields(textsByLabel);
  await pressButton('Guardar');
};
