import { StyleSheet, View } from 'react-native';
import { SPACING } from '../config/theme';
import { useTranslation } from '../hooks/useTranslation';
import AlertText from './AlertText';
import Button from './Button';
import Card from './Card';
import IconButton from './IconButton';

/** A transient message above a screen's footer. `action` is `{ label, onPress }`. */
const MessageBar = ({ message, isSuccess = false, action, onDismiss }) => {
  const { translate } = useTranslation();

  return (
    <Card color={isSuccess ? 'primarySurface' : 'warningSurface'} style={styles.bar}>
      <View style={styles.content}>
        <AlertText style={styles.message}>{message}</AlertText>
        {action && <Button size="small" variant="warning" {...action} />}
      </View>
      <IconButton icon="close" label={translate('common.dismiss')} onPress={onDismiss} />
    </Card>
  );
};

const styles = StyleSheet.create({
  bar: { alignItems: 'center', flexDirection: 'row', marginHorizontal: SPACING.lg, marginVertical: SPACING.sm, padding: SPACING.sm },
  content: { alignItems: 'center', flex: 1, flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm, paddingLeft: SPACING.sm },
  message: { flexGrow: 1, flexShrink: 1 },
});

export default MessageBar;
