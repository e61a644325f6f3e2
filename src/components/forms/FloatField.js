import { formatDecimal, parseDecimal } from '../../helpers/forms/decimalText';
import { createDraftParser } from '../../helpers/forms/draftText';
import InputField from './InputField';

/** `field` has a non-negative `min` and a `max`. */
const FloatField = (fieldProps) => <InputField {...fieldProps} inputMode="decimal" />;

export const FLOAT_FIELD_TYPE = {
  Component: FloatField,
  createDraft: (value, _field, language) => (value === null ? '' : formatDecimal(value, language)),
  parseDraft: createDraftParser(parseDecimal, 'forms.invalidFloat'),
};
