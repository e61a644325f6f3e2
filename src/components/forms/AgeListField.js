import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import CounterField from './CounterField';
import StepperRow from './StepperRow';

/** Up to `field.maxItemCount` ages between `field.min` and `field.max`. A new age starts in the middle of that range. */
const AgeListField = ({ field, draft, onChange }) => {
  const { translate } = useTranslation();
  const { min, max, maxItemCount } = field;

  const changeCount = (count) => onChange(Array.from({ length: count }, (_, index) => draft[index] ?? Math.round((min + max) / 2)));

  return (
    <View style={styles.container}>
      <CounterField field={{ ...field, min: 0, max: maxItemCount }} draft={draft.length} onChange={changeCount} />
      {draft.length > 0 && (
        <Card style={styles.ages}>
          {draft.map((age, index) => (
            <StepperRow
              key={index}
              label={translate('household.childAge', { number: index + 1 })}
              labelVariant="body"
              value={age}
              min={min}
              max={max}
              onChange={(nextAge) => onChange(draft.with(index, nextAge))}
            />
          ))}
        </Card>
      )}
    </View>
  );
};

export const AGE_LIST_FIELD_TYPE = {
  Component: AgeListField,
  createDraft: (ages) => ages ?? [],
  parseDraft: (draft) => ({ value: draft }),
};

const styles = StyleSheet.create({
  container: { gap: SPACING.sm },
  ages: { padding: SPACING.md },
});
