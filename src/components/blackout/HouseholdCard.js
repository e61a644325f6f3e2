import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { describeFacts } from '../../helpers/blackout/householdFacts';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';
import HouseholdFact from './HouseholdFact';

const SUMMARY_FACT_IDS = ['water', 'battery', 'radio', 'meetingPoint'];

/** `facts` is a result of useHouseholdFacts. Large text omits them, because they would push the checklist a screen down. */
const HouseholdCard = ({ facts }) => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const title = translator.translate('blackout.householdTitle');
  const factIds = useIsLargeText() ? [] : SUMMARY_FACT_IDS.filter((factId) => facts[factId]);

  return (
    <Card
      aria-label={title}
      aria-valuetext={describeFacts(facts, factIds, translator)}
      onPress={() => navigation.navigate('BlackoutHousehold')}
      style={styles.card}
    >
      <View style={styles.content}>
        <Text variant="label">{title}</Text>
        <View style={styles.facts}>
          {factIds.map((factId) => (
            <HouseholdFact key={factId} factId={factId} text={facts[factId]} />
          ))}
        </View>
      </View>
      <Icon name="chevron-right" color="textMuted" />
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { alignItems: 'center', flexDirection: 'row', gap: 0, padding: SPACING.md },
  content: { flex: 1 },
  facts: { columnGap: SPACING.md, flexDirection: 'row', flexWrap: 'wrap' },
});

export default HouseholdCard;
