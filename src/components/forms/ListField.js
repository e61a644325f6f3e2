import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET } from '../../config/theme';
import { countCharacters, parseListItems } from '../../helpers/forms/draftText';
import { useTranslation } from '../../hooks/useTranslation';
import IconButton from '../IconButton';
import TextInput from '../TextInput';
import FieldFrame from './FieldFrame';

const findInvalidIndex = (draft, { maxLength }) => draft.findIndex((text) => countCharacters(text) > maxLength);

/** One input per string, then an empty one for the next. `field` has `maxItemCount`, and a `maxLength` for each item. */
const ListField = ({ field, draft, onChange, onNext, inputRef, error }) => {
  const { translate } = useTranslation();
  const rowInputsRef = useRef([]);
  const rows = draft.length < field.maxItemCount && draft.at(-1) !== '' ? [...draft, ''] : draft;
  const invalidIndex = findInvalidIndex(draft, field);

  const changeRow = (index, text) => onChange([...draft.slice(0, index), text, ...draft.slice(index + 1)]);
  const removeRow = (index) => onChange(draft.filter((_text, rowIndex) => rowIndex !== index));

  const registerInput = (index, input) => {
    rowInputsRef.current[index] = input;
    if (index === Math.max(invalidIndex, 0)) inputRef(input);
  };

  return (
    <FieldFrame field={field} counter={{ count: parseListItems(draft).length, limit: field.maxItemCount }} error={error}>
      {rows.map((text, index) => (
        <View key={index} style={styles.row}>
          <TextInput
            ref={(input) => registerInput(index, input)}
            aria-label={`${translate(field.labelKey)} ${index + 1}`}
            placeholder={translate(index === 0 ? field.placeholderKey : 'forms.addItem')}
            autoCorrect={false}
            isInvalid={index === invalidIndex}
            value={text}
            onChangeText={(nextText) => changeRow(index, nextText)}
            onNext={index < rows.length - 1 ? () => rowInputsRef.current[index + 1].focus() : onNext}
            style={text !== '' && styles.filledInput}
          />
          {text !== '' && (
            <View style={styles.removeButton}>
              <IconButton
                isRemoval
                icon="close"
                size="sm"
                color="textMuted"
                hitSlop={0}
                label={translate('forms.removeItem', { item: text })}
                onPress={() => removeRow(index)}
              />
            </View>
          )}
        </View>
      ))}
    </FieldFrame>
  );
};

export const LIST_FIELD_TYPE = {
  Component: ListField,
  createDraft: (items) => items ?? [],
  parseDraft: (draft, field) =>
    findInvalidIndex(draft, field) === -1 ? { value: parseListItems(draft) } : { errorKey: 'forms.itemTooLong' },
};

const styles = StyleSheet.create({
  row: { justifyContent: 'center' },
  filledInput: { paddingRight: TOUCH_TARGET.regular },
  removeButton: { position: 'absolute', right: 0 },
});
