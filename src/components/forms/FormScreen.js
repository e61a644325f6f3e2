import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useServices } from '../../context/ServicesContext';
import { useFormCommit } from '../../hooks/forms/useFormCommit';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useDatabaseWrite } from '../../hooks/useDatabaseWrite';
import { useTranslation } from '../../hooks/useTranslation';
import { useUndoableDeletion } from '../../hooks/useUndoableDeletion';
import Button from '../Button';
import Screen from '../Screen';
import { createDrafts, parseDrafts } from './fieldTypes';
import FormField from './FormField';

/**
 * Edits `record` with the definitions in `fields`; a `record` without an id holds the defaults of a new one.
 * `saveRecord(connection, record)` receives `record` merged with the parsed values and an id.
 * `deletion` is `{ deleteRecord, label, name, message }`. `onSaved(record)` and `onDeleted()` close the screen, by default with goBack.
 * `children` precede the fields and `trailingContent` follows them.
 */
const FormScreen = ({ title, fields, record, saveRecord, deletion, onSaved, onDeleted, trailingContent, children }) => {
  const navigation = useNavigation();
  const { uuid } = useServices();
  const { language, translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const runWrite = useDatabaseWrite();
  const deleteWithUndo = useUndoableDeletion();
  const [id] = useState(() => record?.id ?? uuid.createUuid());
  const form = useForm({ defaultValues: createDrafts(fields, record, language), resolver: (drafts) => parseDrafts(fields, drafts) });
  const commitWrite = useFormCommit(form.formState.isDirty);
  const scrollViewRef = useRef(null);
  const fieldOffsetsRef = useRef(new Map());

  const goBack = () => navigation.goBack();

  const saveValues = (values) => {
    const savedRecord = { ...record, ...values, id };
    return commitWrite(
      () => runWrite((connection) => saveRecord(connection, savedRecord)),
      () => (onSaved ?? goBack)(savedRecord)
    );
  };

  const showFirstError = (errors) => {
    const field = fields.find(({ name }) => errors[name]);
    // The form also focuses the input, which would interrupt an animated scroll and leave the label off screen.
    scrollViewRef.current?.scrollTo({ y: fieldOffsetsRef.current.get(field.name), animated: false });
    AccessibilityInfo.announceForAccessibility(`${translate(field.labelKey)}: ${translate(errors[field.name].message, field)}`);
  };

  const submitForm = () => form.handleSubmit(saveValues, showFirstError)();

  const confirmDeletion = async () => {
    const { deleteRecord, name, message } = deletion;
    const texts = { title: translate('forms.deleteTitle', { name }), message, confirmLabel: translate('common.delete') };
    if (!(await requestConfirmation(texts))) return;
    await commitWrite(() => deleteWithUndo(name, (connection) => deleteRecord(connection, id)), onDeleted ?? goBack);
  };

  return (
    <FormProvider {...form}>
      <Screen title={title} scrollViewRef={scrollViewRef} footer={<Button label={translate('forms.save')} onPress={submitForm} />}>
        {children}
        {fields.map((field, index) => (
          <View key={field.name} onLayout={({ nativeEvent }) => fieldOffsetsRef.current.set(field.name, nativeEvent.layout.y)}>
            <FormField field={field} nextField={fields[index + 1]} />
          </View>
        ))}
        {trailingContent}
        {deletion && (
          <Button
            size="small"
            variant="destructive"
            icon="trash-can-outline"
            label={deletion.label}
            onPress={confirmDeletion}
            style={styles.deleteButton}
          />
        )}
      </Screen>
    </FormProvider>
  );
};

const styles = StyleSheet.create({
  deleteButton: { alignSelf: 'center', marginTop: SPACING.md },
});

export default FormScreen;
