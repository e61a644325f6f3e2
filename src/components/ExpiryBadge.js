import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACING, TYPOGRAPHY } from '../config/theme';
import { formatExpiryLabel } from '../helpers/dates/expiryLabel';
import { getExpiryStatus } from '../helpers/dates/expiryStatus';
import { useTheme } from '../hooks/useTheme';
import { useTranslation } from '../hooks/useTranslation';
import Icon from './Icon';
import Text from './Text';

const APPEARANCE_BY_STATUS = {
  expired: { icon: 'alert-circle', background: 'warning', content: 'onWarning' },
  expiringSoon: { icon: 'clock-outline', background: 'warningSurface', content: 'warning' },
};

/** Renders nothing for a null or valid `expiryDate`. `currentDate` comes from useCurrentDate. A known non-food passes no `expiryKind`. */
const ExpiryBadge = ({ expiryDate, expiryKind, currentDate }) => {
  const { colors } = useTheme();
  const { translate } = useTranslation();
  const label = formatExpiryLabel(expiryDate, currentDate, translate);
  if (!label) return null;

  const { icon, background, content } = APPEARANCE_BY_STATUS[getExpiryStatus(expiryDate, currentDate)];

  return (
    <>
      <View style={[styles.badge, { backgroundColor: colors[background] }]}>
        <Icon name={icon} size="sm" color={content} />
        <Text variant="caption" color={content} style={styles.label}>
          {label}
        </Text>
      </View>
      {expiryKind === 'bestBefore' && (
        <Text variant="caption" color="textMuted">
          {translate('expiry.stillEdible')}
        </Text>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  badge: {
    alignItems: 'center',
    alignSelf: 'flex-start',
    borderRadius: RADIUS.md,
    flexDirection: 'row',
    gap: SPACING.xs,
    maxWidth: '100%',
    paddingHorizontal: SPACING.sm,
    paddingVertical: SPACING.xs,
  },
  label: { flexShrink: 1, fontWeight: TYPOGRAPHY.label.fontWeight },
});

export default ExpiryBadge;
