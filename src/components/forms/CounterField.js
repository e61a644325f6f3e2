import { useTranslation } from '../../hooks/useTranslation';
import StepperRow from './StepperRow';

/** A small integer between `field.min` and `field.max`, set without the keyboard. */
const CounterField = ({ field, draft, onChange }) => {
  const { translate } = useTranslation();
  const { labelKey, hintKey, min, max } = field;

  return (
    <StepperRow label={translate(labelKey)} hint={hintKey && translate(hintKey)} value={draft} min={min} max={max} onChange={onChange} />
  );
};

export const COUNTER_FIELD_TYPE = {
  Component: CounterField,
  createDraft: (value, field) => value ?? field.min,
  parseDraft: (draft) => ({ value: draft }),
};

export default CounterField;
