import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import Card from '../Card';
import Text from '../Text';

const TIME_COLUMN_WIDTH = 76;

/** A row of describeHandover. Memoized, because its screen renders every second. */
const HandoverRow = ({ incidentId, entryId, clockTime, label, details, note }) => {
  const navigation = useNavigation();
  const isLargeText = useIsLargeText();
  const isStacked = useIsNarrow() || isLargeText;

  return (
    <Card
      testID="handoverRow"
      aria-label={[clockTime, label, details, note].filter(Boolean).join('. ')}
      onPress={() => navigation.navigate('IncidentEntry', { incidentId, entryId })}
      style={[styles.card, !isStacked && styles.row]}
    >
      {clockTime && (
        <Text variant="title" color="primary" style={styles.time}>
          {clockTime}
        </Text>
      )}
      <View style={!isStacked && styles.text}>
        <Text variant="title">{label}</Text>
        {Boolean(details) && <Text variant="step">{details}</Text>}
        {note && <Text color="warning">{note}</Text>}
      </View>
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { columnGap: SPACING.sm, padding: SPACING.md, rowGap: 0 },
  row: { flexDirection: 'row' },
  time: { fontVariant: ['tabular-nums'], minWidth: TIME_COLUMN_WIDTH },
  text: { flex: 1 },
});

export default memo(HandoverRow);
