import { formatLongDate, formatNumericDate } from '../../helpers/dates/calendarDate';
import { parseTypedDate } from '../../helpers/dates/dateParser';
import { useTranslation } from '../../hooks/useTranslation';
import InputField from './InputField';
import { getPunctuationKeyboardType } from './punctuationKeyboard';

const DEFAULT_KEYS = { placeholderKey: 'forms.datePlaceholder', hintKey: 'forms.dateHint' };

const KEYS_BY_ERROR = { invalid: 'forms.invalidDate', missingYear: 'forms.missingYear', ambiguous: 'forms.ambiguousDate' };

const parseDraft = (draft) => {
  if (draft.trim() === '') return { value: null };
  const { date, error } = parseTypedDate(draft);
  return error ? { errorKey: KEYS_BY_ERROR[error] } : { value: date };
};

/** Its value is a calendar date. */
const DateField = ({ field, ...fieldProps }) => {
  const { language } = useTranslation();
  const { date } = parseTypedDate(fieldProps.draft);

  return (
    <InputField
      {...fieldProps}
      field={{ ...DEFAULT_KEYS, ...field }}
      parsedText={date && formatLongDate(date, language)}
      keyboardType={getPunctuationKeyboardType()}
    />
  );
};

export const DATE_FIELD_TYPE = {
  Component: DateField,
  createDraft: (date) => (date ? formatNumericDate(date) : ''),
  parseDraft,
};
