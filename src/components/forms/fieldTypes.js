import { AGE_LIST_FIELD_TYPE } from './AgeListField';
import { CHOICE_FIELD_TYPE } from './ChoiceField';
import { COORDINATES_FIELD_TYPE } from './CoordinatesField';
import { COUNTER_FIELD_TYPE } from './CounterField';
import { DATE_FIELD_TYPE } from './DateField';
import { EXPIRY_DATE_FIELD_TYPE } from './ExpiryDateField';
import { FLOAT_FIELD_TYPE } from './FloatField';
import { INTEGER_FIELD_TYPE } from './IntegerField';
import { LIST_FIELD_TYPE } from './ListField';
import { PHONE_FIELD_TYPE } from './PhoneField';
import { SWITCH_FIELD_TYPE } from './SwitchField';
import { TEXT_FIELD_TYPE } from './TextField';

/**
 * The form holds each field's draft: its content exactly as typed. A type has a `Component` that edits the draft,
 * `createDraft(value, field, language)`, where `value` may be null, and `parseDraft(draft, field)`, which returns
 * `{ value }` or `{ errorKey }`.
 */
export const FIELD_TYPES = {
  ageList: AGE_LIST_FIELD_TYPE,
  choice: CHOICE_FIELD_TYPE,
  coordinates: COORDINATES_FIELD_TYPE,
  counter: COUNTER_FIELD_TYPE,
  date: DATE_FIELD_TYPE,
  expiryDate: EXPIRY_DATE_FIELD_TYPE,
  float: FLOAT_FIELD_TYPE,
  integer: INTEGER_FIELD_TYPE,
  list: LIST_FIELD_TYPE,
  phone: PHONE_FIELD_TYPE,
  switch: SWITCH_FIELD_TYPE,
  text: TEXT_FIELD_TYPE,
};

export const createDrafts = (fields, record, language) =>
  Object.fromEntries(
    fields.map((field) => [field.name, FIELD_TYPES[field.type].createDraft(record?.[field.name] ?? null, field, language)])
  );

const parseField = (field, draft) => {
  const result = FIELD_TYPES[field.type].parseDraft(draft, field);
  const isEmpty = result.value === null || result.value?.length === 0;
  return field.isRequired && isEmpty ? { errorKey: 'forms.required' } : result;
};

/**
 * Returns the `{ values, errors }` of a react-hook-form resolver. An error's `message` is a message key.
 * A field with `requiredWith` is required once the field of that name has a value.
 */
export const parseDrafts = (fields, drafts) => {
  const values = {};
  const errors = {};
  for (const field of fields) {
    const { value, errorKey } = parseField(field, drafts[field.name]);
    if (errorKey) errors[field.name] = { type: 'validate', message: errorKey };
    else values[field.name] = value;
  }
  for (const { name, requiredWith } of fields) {
    if (requiredWith && values[requiredWith] && values[name] === null) errors[name] = { type: 'validate', message: 'forms.required' };
  }
  return { values, errors };
};
