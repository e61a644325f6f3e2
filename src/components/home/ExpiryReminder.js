import { StyleSheet } from 'react-native';
import { SPACING } from '../../config/theme';
import { useExpiryReminder } from '../../hooks/pantry/useExpiryReminder';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';
import Touchable from '../Touchable';

/** Renders nothing unless a pantry or kit item is expired or expiring. */
const ExpiryReminder = () => {
  const reminder = useExpiryReminder();
  const openTarget = useOpenTarget();
  if (!reminder) return null;

  return (
    <Touchable aria-label={reminder.message} onPress={() => openTarget(reminder.target)} style={styles.touchTarget}>
      <Card color="warningSurface" style={styles.row}>
        <Icon name="calendar-alert" size="sm" color="warning" />
        <Text style={styles.message}>{reminder.message}</Text>
        <Icon name="chevron-right" color="textMuted" />
      </Card>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  // The touch target extends into the screen's gaps, which keeps the flashlight in the initial viewport at 390×844.
  touchTarget: { justifyContent: 'center', marginVertical: -SPACING.sm, paddingVertical: SPACING.xs },
  row: { alignItems: 'center', flexDirection: 'row', paddingHorizontal: SPACING.md, paddingVertical: SPACING.xs },
  message: { flex: 1 },
});

export default ExpiryReminder;
