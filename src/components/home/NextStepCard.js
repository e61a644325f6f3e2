import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { usePathProgress } from '../../hooks/preparedness/usePathProgress';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import ProgressBar from '../ProgressBar';
import Text from '../Text';

/** Renders nothing until the progress is read, so Home never waits for the database. */
const NextStepCard = () => {
  const navigation = useNavigation();
  const { localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const { levels, currentLevel } = usePathProgress();
  if (!levels) return null;

  const caption = currentLevel ? translate('preparedness.nextStep', { levelId: currentLevel.id }) : translate('preparedness.pathComplete');
  const title = localize(currentLevel ? currentLevel.nextTask.title : levels.at(-1).title);

  return (
    <Card
      aria-label={`${caption}: ${title}`}
      onPress={() => navigation.navigate('Preparedness', { taskId: currentLevel?.nextTask.id })}
      style={styles.card}
    >
      <View style={styles.fill}>
        <Text variant="caption" color="textMuted">
          {caption}
        </Text>
        <Text variant="label" style={styles.title}>
          {title}
        </Text>
        <ProgressBar progress={currentLevel ? currentLevel.completedCount / currentLevel.tasks.length : 1} />
      </View>
      {!isLargeText && <Icon name="chevron-right" color="textMuted" />}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md, padding: SPACING.md },
  fill: { flex: 1 },
  title: { marginBottom: SPACING.sm },
});

export default NextStepCard;
