import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { createDraftParser } from '../../helpers/forms/draftText';
import { formatDecimalPair, formatHemispherePair } from '../../helpers/geo/coordinatePair';
import { findMunicipality } from '../../helpers/geo/municipalityLookup';
import { parseCoordinates } from '../../helpers/geo/parseCoordinates';
import { usePermission } from '../../hooks/usePermission';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import InputField from './InputField';
import PositionRequest from './PositionRequest';
import { getPunctuationKeyboardType } from './punctuationKeyboard';

/** The municipality exposes a missing sign or a mistyped digit. */
const describeCoordinates = (position, language) =>
  [findMunicipality(position)?.name, formatHemispherePair(position, language)].filter(Boolean).join(' · ');

/** Its value is `{ lat, lon }`, typed or taken from the current position. */
const CoordinatesField = ({ field, onChange, ...fieldProps }) => {
  const { language, translate } = useTranslation();
  const { permission, requestPermission } = usePermission('location');
  const [isLocating, setIsLocating] = useState(false);
  const position = parseCoordinates(fieldProps.draft);

  const startLocating = async () => {
    if (!permission?.isGranted && permission?.canAskAgain) await requestPermission();
    setIsLocating(true);
  };

  // Typing also cancels the request, so that a late fix cannot replace the text.
  const changeDraft = (draft) => {
    setIsLocating(false);
    onChange(draft);
  };

  return (
    <View style={styles.container}>
      <InputField
        {...fieldProps}
        field={{ placeholderKey: 'forms.coordinatesPlaceholder', ...field }}
        onChange={changeDraft}
        parsedText={position && describeCoordinates(position, language)}
        keyboardType={getPunctuationKeyboardType()}
      />
      {isLocating ? (
        <PositionRequest onPosition={(currentPosition) => changeDraft(formatDecimalPair(currentPosition))} />
      ) : (
        <Button size="small" variant="tonal" icon="crosshairs-gps" label={translate('forms.useCurrentPosition')} onPress={startLocating} />
      )}
    </View>
  );
};

export const COORDINATES_FIELD_TYPE = {
  Component: CoordinatesField,
  createDraft: (position) => (position ? formatDecimalPair(position) : ''),
  parseDraft: createDraftParser(parseCoordinates, 'forms.invalidCoordinates'),
};

const styles = StyleSheet.create({
  container: { gap: SPACING.sm },
});
