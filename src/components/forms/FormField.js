import { useController, useFormContext } from 'react-hook-form';
import { useTranslation } from '../../hooks/useTranslation';
import { FIELD_TYPES } from './fieldTypes';

const TYPES_WITHOUT_KEYBOARD = ['ageList', 'choice', 'counter', 'switch'];

/**
 * Connects the component of `field.type` to the form. An error message may use any property of `field` as a placeholder.
 * The return key focuses `nextField` if that has a text input, and otherwise closes the keyboard.
 */
const FormField = ({ field, nextField }) => {
  const { translate } = useTranslation();
  const { setFocus } = useFormContext();
  const {
    field: { value, onChange, ref },
    fieldState: { error },
  } = useController({ name: field.name });
  const { Component } = FIELD_TYPES[field.type];
  const canFocusNext = nextField && !field.isMultiline && !TYPES_WITHOUT_KEYBOARD.includes(nextField.type);

  return (
    <Component
      field={field}
      draft={value}
      onChange={onChange}
      onNext={canFocusNext ? () => setFocus(nextField.name) : undefined}
      inputRef={ref}
      error={error && translate(error.message, field)}
    />
  );
};

export default FormField;
