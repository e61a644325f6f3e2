import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { GUIDE_TARGETS } from '../../content/guideTargets';
import { formatRelativeDateTime } from '../../helpers/blackout/dateText';
import { getFoodDeadlines } from '../../helpers/blackout/foodSafety';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

const LABEL_KEYS_BY_STORAGE_ID = {
  fridge: 'blackout.fridge',
  halfFullFreezer: 'blackout.halfFullFreezer',
  fullFreezer: 'blackout.fullFreezer',
};

const FoodDeadlines = ({ startedAt, currentTime }) => {
  const translator = useTranslation();
  const { translate } = translator;
  const openTarget = useOpenTarget();
  const deadlines = getFoodDeadlines(startedAt, currentTime);

  return (
    <Card style={styles.card}>
      {deadlines.map(({ storageId, expiresAt, isExpired }) => (
        <View key={storageId} accessible style={styles.row}>
          <Text variant="caption" color="textMuted">
            {translate(LABEL_KEYS_BY_STORAGE_ID[storageId])}
          </Text>
          <Text variant="label" color={isExpired ? 'warning' : 'text'}>
            {isExpired
              ? translate('blackout.deadlinePassed')
              : translate('blackout.safeUntil', { dateTime: formatRelativeDateTime(expiresAt, currentTime, translator) })}
          </Text>
        </View>
      ))}
      {deadlines.some((deadline) => deadline.isExpired) && (
        <Button
          size="small"
          variant="tonal"
          label={translate('blackout.openFoodGuide')}
          onPress={() => openTarget(GUIDE_TARGETS.discardFood)}
        />
      )}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  row: { alignItems: 'baseline', columnGap: SPACING.sm, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
});

export default FoodDeadlines;
