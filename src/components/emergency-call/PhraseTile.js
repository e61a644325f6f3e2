import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TOUCH_TARGET, TYPOGRAPHY } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { useTheme } from '../../hooks/useTheme';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Illustration from '../Illustration';
import Text from '../Text';

const LARGE_TEXT_PICTURE_HEIGHT = 80;

/** A checkbox for one of EMERGENCY_PHRASES or CALLER_PHRASES. It plays no haptic, which could be heard. */
const PhraseTile = ({ phrase: { illustrationId, icon, label }, isChecked, onPress }) => {
  const { colors } = useTheme();
  const { localize } = useTranslation();
  const isLargeText = useIsLargeText();
  const columnStyle = useIsNarrow() || icon ? styles.halfWidth : styles.thirdWidth;
  const contentColor = isChecked ? 'onPrimary' : 'text';

  return (
    <Card
      role="checkbox"
      aria-checked={isChecked}
      aria-label={localize(label)}
      color={isChecked ? 'primary' : 'surface'}
      onPress={onPress}
      style={[styles.tile, isLargeText ? styles.fullWidth : columnStyle]}
    >
      {icon ? (
        <Icon name={icon} size="lg" color={contentColor} />
      ) : (
        <Illustration illustrationId={illustrationId} height={isLargeText ? LARGE_TEXT_PICTURE_HEIGHT : undefined} style={styles.picture} />
      )}
      <Text variant="caption" color={contentColor} style={styles.label}>
        {localize(label)}
      </Text>
      {isChecked && (
        <View style={[styles.badge, { backgroundColor: colors.primary }]}>
          <Icon name="check-circle" color="onPrimary" />
        </View>
      )}
    </Card>
  );
};

const styles = StyleSheet.create({
  tile: { alignItems: 'center', flexGrow: 1, gap: 0, minHeight: TOUCH_TARGET.emergency, padding: SPACING.xs },
  thirdWidth: { flexBasis: '30%' },
  halfWidth: { flexBasis: '40%' },
  fullWidth: { flexBasis: '100%' },
  picture: { borderRadius: RADIUS.md },
  label: { fontWeight: TYPOGRAPHY.label.fontWeight, marginVertical: 'auto', textAlign: 'center' },
  badge: { borderRadius: RADIUS.pill, position: 'absolute', right: SPACING.xs, top: SPACING.xs },
});

export default PhraseTile;
