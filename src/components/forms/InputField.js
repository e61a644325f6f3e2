import { useTranslation } from '../../hooks/useTranslation';
import TextInput from '../TextInput';
import FieldFrame from './FieldFrame';

/** The base of every field type whose draft is one string. */
const InputField = ({ field, draft, onChange, inputRef, error, counter, parsedText, ...inputProps }) => {
  const { translate } = useTranslation();

  return (
    <FieldFrame field={field} counter={counter} error={error} parsedText={parsedText}>
      <TextInput
        ref={inputRef}
        aria-label={translate(field.labelKey)}
        accessibilityHint={error}
        placeholder={field.placeholderKey && translate(field.placeholderKey)}
        autoCorrect={false}
        autoFocus={field.isAutoFocused}
        isInvalid={Boolean(error)}
        value={draft}
        onChangeText={onChange}
        {...inputProps}
      />
    </FieldFrame>
  );
};

export default InputField;
