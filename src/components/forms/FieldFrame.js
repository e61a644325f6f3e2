import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import FieldMessage from './FieldMessage';

/** The fraction of `counter.limit` from which the counter is shown. */
const COUNTER_THRESHOLD = 0.8;

/** The label and `counter` above a field's controls, and its message below them. */
const FieldFrame = ({ field, counter, error, parsedText, children }) => {
  const { translate } = useTranslation();

  return (
    <View style={styles.frame}>
      <View style={styles.header}>
        <Text variant="label" style={styles.label}>
          {translate(field.labelKey)}
        </Text>
        {!field.isRequired && !field.requiredWith && (
          <Text variant="caption" color="textMuted">
            {translate('forms.optional')}
          </Text>
        )}
        {counter && counter.count >= COUNTER_THRESHOLD * counter.limit && (
          <Text variant="caption" color={counter.count > counter.limit ? 'warning' : 'textMuted'} style={styles.counter}>
            {counter.count}/{counter.limit}
          </Text>
        )}
      </View>
      {children}
      <FieldMessage error={error} parsedText={parsedText} hintKey={field.hintKey} />
    </View>
  );
};

const styles = StyleSheet.create({
  frame: { gap: SPACING.sm, paddingTop: SPACING.xs },
  header: { alignItems: 'baseline', columnGap: SPACING.sm, flexDirection: 'row', flexWrap: 'wrap' },
  label: { flexShrink: 1 },
  counter: { marginLeft: 'auto' },
});

export default FieldFrame;
