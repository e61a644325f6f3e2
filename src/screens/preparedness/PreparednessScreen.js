import { useEffect, useRef } from 'react';
import LevelSelector from '../../components/preparedness/LevelSelector';
import LevelSummary from '../../components/preparedness/LevelSummary';
import SupplyRow from '../../components/preparedness/SupplyRow';
import TaskChecklist from '../../components/preparedness/TaskChecklist';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import { countExpiringKitItems, countExpiringPantryItems } from '../../db/expiryCounts';
import { usePathProgress } from '../../hooks/preparedness/usePathProgress';
import { useTaskCompletion } from '../../hooks/preparedness/useTaskCompletion';
import { useTranslation } from '../../hooks/useTranslation';

const resetScrollOffset = (scrollViewRef) => scrollViewRef.current?.scrollTo({ y: 0, animated: false });

/** Shows the level in `route.params.levelId`, or without it the current level. It scrolls to `route.params.taskId`. */
const PreparednessScreen = ({ navigation, route }) => {
  const { translate } = useTranslation();
  const { levels, currentLevel, hasFailed } = usePathProgress();
  const scrollViewRef = useRef(null);
  const level = levels?.[route.params?.levelId] ?? currentLevel ?? levels?.at(-1);

  const selectLevel = (levelId) => navigation.setParams({ levelId });

  const saveTask = useTaskCompletion((celebration) => {
    selectLevel(undefined);
    // The effect below runs once this screen is covered, when scrollTo can be ignored.
    resetScrollOffset(scrollViewRef);
    navigation.navigate('LevelCelebration', celebration);
  });

  const scrollToTask = ({ nativeEvent }) => {
    scrollViewRef.current.scrollTo({ y: nativeEvent.layout.y, animated: false });
    navigation.setParams({ levelId: level.id, taskId: undefined });
  };

  useEffect(() => {
    if (route.params?.levelId === undefined && !route.params?.taskId) resetScrollOffset(scrollViewRef);
  }, [currentLevel?.id, route.params]);

  return (
    <Screen isTab title={translate('preparedness.tab')} scrollViewRef={scrollViewRef}>
      <SupplyRow
        title={translate('kits.title')}
        subtitle={translate('kits.summary')}
        icon="bag-personal"
        countQuery={countExpiringKitItems}
        routeName="Kits"
      />
      <SupplyRow
        title={translate('pantry.title')}
        subtitle={translate('pantry.description')}
        icon="food-variant"
        countQuery={countExpiringPantryItems}
        routeName="Pantry"
      />
      <QueryStatus isLoading={!levels} hasFailed={hasFailed} failureMessage={translate('preparedness.loadFailed')} />
      {levels && (
        <Section title={translate('preparedness.path')}>
          <LevelSelector levels={levels} currentLevel={currentLevel} selectedLevel={level} onSelect={selectLevel} />
          <LevelSummary level={level} isCurrent={level === currentLevel} />
        </Section>
      )}
      {levels && <TaskChecklist level={level} targetTaskId={route.params?.taskId} onTargetLayout={scrollToTask} onSaveTask={saveTask} />}
    </Screen>
  );
};

export default PreparednessScreen;
