import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { useFormContext } from 'react-hook-form';
import { Keyboard, StyleSheet } from 'react-native';
import { EXPIRY_KIND_FIELD } from '../../config/forms/expiryKindField';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import { DATE_FIELD_TYPE } from './DateField';

/** A date field that the scanner can fill. The scanner returns `{ expiryDate, expiryKind }` as the form's `route.params.scanResult`. */
const ExpiryDateField = (fieldProps) => {
  const navigation = useNavigation();
  const route = useRoute();
  const { translate } = useTranslation();
  const { setValue } = useFormContext();
  const scanResult = route.params?.scanResult;
  const fieldName = fieldProps.field.name;

  useEffect(() => {
    if (!scanResult) return;
    setValue(fieldName, DATE_FIELD_TYPE.createDraft(scanResult.expiryDate), { shouldDirty: true, shouldValidate: true });
    if (scanResult.expiryKind) setValue(EXPIRY_KIND_FIELD.name, [scanResult.expiryKind], { shouldDirty: true });
  }, [fieldName, scanResult, setValue]);

  const openScanner = () => {
    Keyboard.dismiss();
    navigation.navigate('DateScanner', { formRouteName: route.name });
  };

  return (
    <>
      <DATE_FIELD_TYPE.Component {...fieldProps} />
      <Button
        size="small"
        variant="outline"
        icon="line-scan"
        label={translate('pantry.scan')}
        onPress={openScanner}
        style={styles.button}
      />
    </>
  );
};

export const EXPIRY_DATE_FIELD_TYPE = { ...DATE_FIELD_TYPE, Component: ExpiryDateField };

const styles = StyleSheet.create({
  button: { alignSelf: 'flex-start', marginTop: SPACING.sm },
});
