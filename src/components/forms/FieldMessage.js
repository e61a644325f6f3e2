import { StyleSheet, View } from 'react-native';
import { SPACING, TYPOGRAPHY } from '../../config/theme';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import Text from '../Text';

/** Shows the first that is set of `error`, `parsedText` (the parsed value, formatted) and the hint. */
const FieldMessage = ({ error, parsedText, hintKey }) => {
  const { translate } = useTranslation();

  if (!error && !parsedText) {
    return hintKey ? (
      <Text variant="caption" color="textMuted">
        {translate(hintKey)}
      </Text>
    ) : null;
  }

  const color = error ? 'warning' : 'primary';
  return (
    <View style={styles.row}>
      <Icon name={error ? 'alert-circle' : 'check-circle'} size="sm" color={color} />
      <Text role={error ? 'alert' : undefined} variant="caption" color={color} style={styles.message}>
        {error ?? parsedText}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.xs },
  message: { flex: 1, fontWeight: TYPOGRAPHY.label.fontWeight },
});

export default FieldMessage;
