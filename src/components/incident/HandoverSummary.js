import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import Banner from '../Banner';
import Card from '../Card';
import Text from '../Text';
import HandoverRow from './HandoverRow';

/** A result of describeHandover. */
const HandoverSummary = ({ incidentId, handover: { date, warnings, totals, rows, footnotes } }) => (
  <View style={styles.summary}>
    <Text role="heading" variant="heading">
      {date}
    </Text>
    {warnings.map((warning, index) => (
      <Banner key={index} message={warning} />
    ))}
    {totals.length > 0 && (
      <Card color="primarySurface" style={styles.totals}>
        {totals.map(({ label, value, note }) => (
          <View key={label} accessible style={styles.total}>
            <Text variant="step">{label}</Text>
            <Text variant="title">{value || note}</Text>
            {value && note && <Text style={styles.totalNote}>{note}</Text>}
          </View>
        ))}
      </Card>
    )}
    {rows.map((row) => (
      <HandoverRow key={row.entryId} incidentId={incidentId} {...row} />
    ))}
    {footnotes.map((footnote) => (
      <Text key={footnote} variant="step">
        {footnote}
      </Text>
    ))}
  </View>
);

const styles = StyleSheet.create({
  summary: { gap: SPACING.sm },
  totals: { padding: SPACING.md },
  total: { alignItems: 'baseline', columnGap: SPACING.sm, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  totalNote: { textAlign: 'right', width: '100%' },
});

export default HandoverSummary;
