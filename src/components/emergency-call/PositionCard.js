import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useTheme } from '../../hooks/useTheme';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';
import CoordinateRow from './CoordinateRow';

const COARSE_ACCURACY_METERS = 100;

/** `location` is from useLocation and `positionText` from usePositionText. `children` are the card's actions. */
const PositionCard = ({ location: { position, staleAge }, positionText: { heading, description }, children }) => {
  const { colors } = useTheme();
  const statusColor = staleAge || position.accuracyMeters > COARSE_ACCURACY_METERS ? 'warning' : 'primary';

  return (
    <Card style={[styles.card, staleAge && { borderColor: colors.warning }]}>
      <View accessible>
        <Text variant={staleAge ? 'label' : 'caption'} color={staleAge ? 'warning' : 'textMuted'}>
          {heading}
        </Text>
        <Text selectable variant="title">
          {description.place}
        </Text>
        {description.region && <Text>{description.region}</Text>}
        {description.townOffset && <Text>{description.townOffset}</Text>}
        <View style={styles.status}>
          <Icon name={staleAge ? 'history' : 'crosshairs-gps'} size="sm" color={statusColor} />
          <Text variant="caption" color={statusColor} style={styles.statusText}>
            {[description.age, description.accuracy].filter(Boolean).join(' · ')}
          </Text>
        </View>
      </View>
      {description.coordinates.map((coordinate) => (
        <CoordinateRow key={coordinate.label} {...coordinate} />
      ))}
      {children}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { gap: SPACING.md },
  status: { alignItems: 'center', flexDirection: 'row', gap: SPACING.xs, marginTop: SPACING.xs },
  statusText: { flex: 1 },
});

export default PositionCard;
